// For the web twins of the primitives. react-native-web's View, Text and Pressable each bring a dozen hooks for
// gestures and measuring, and merge their styles anew at every render.
import type { CSSProperties } from 'react';
import { StyleSheet, type StyleProp, type TextStyle, type ViewStyle } from 'react-native';
import { color, duration, pressed } from './tokens';

/**
 * React Native's defaults. `:where` gives them no weight, so that any style of the app's wins.
 * A control has a transform at rest too, since gaining one when pressed would lay the page out again.
 */
const DEFAULTS = `
:where(.box, .text) { position: relative; box-sizing: border-box; margin: 0; padding: 0; border: 0 solid; }
:where(.box) { display: flex; flex-direction: column; flex-shrink: 0; align-content: flex-start; align-items: stretch;
  min-width: 0; min-height: 0; }
:where(.text) { font-weight: normal; white-space: pre-wrap; overflow-wrap: break-word; }
:where(.one-line) { max-width: 100%; overflow: hidden; text-overflow: ellipsis; white-space: nowrap; }
:where(.touch) { background: none; color: inherit; text-align: start; text-decoration: none; cursor: pointer;
  touch-action: manipulation; outline-color: ${color.text}; outline-offset: 2px; transform: scale(1);
  transition: transform ${duration.quick}ms ease-out, opacity ${duration.quick}ms ease-out; }
.touch[aria-disabled='true'] { cursor: default; }
.touch:active:not([aria-disabled='true']) { opacity: ${pressed.opacity}; transform: scale(${pressed.scale});
  transition: none; }
@media (prefers-reduced-motion: reduce) { .touch { transition: none; } }
`;

document.head.append(Object.assign(document.createElement('style'), { textContent: DEFAULTS }));

type Style = StyleProp<ViewStyle | TextStyle>;

interface DomStyle {
  className: string;
  style?: CSSProperties;
}

/** react-native-web's StyleSheet is also the function that turns styles into class names and inline styles. */
const merge = StyleSheet as unknown as (style: Style) => [className: string, inline: CSSProperties | null];

/** What is known of the lists of styles that start with the same objects. */
interface Known {
  merged?: DomStyle;
  longer?: WeakMap<object, Known>;
}

function follow(known: Known, style: unknown): Known {
  if (Array.isArray(style)) return style.reduce(follow, known);
  if (!style) return known;
  const longer = (known.longer ??= new WeakMap());
  const next = longer.get(style) ?? {};
  longer.set(style, next);
  return next;
}

const byKind: Record<string, Known> = {};

/** The `className` and `style` of an element. Each list of style objects is merged once. */
export function domStyle(kind: 'box' | 'box touch' | 'text' | 'text one-line', style: Style): DomStyle {
  const known = follow((byKind[kind] ??= {}), style);
  if (!known.merged) {
    const [className, inline] = merge([style]);
    known.merged = { className: `${kind} ${className}`, style: inline ?? undefined };
  }
  return known.merged;
}
