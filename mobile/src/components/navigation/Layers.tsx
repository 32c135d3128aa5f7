// The screens of a navigator in a browser. The router's own views take a covered screen out of the layout, so going
// back lays it out again, and they measure the page at every push.
import { Navigator } from 'expo-router';
import { useEffect, useState, type ReactElement, type ReactNode } from 'react';
import type { StackProps } from './Stack';

/** Mounts its screen when first in front. `.covered` is in public/index.html. */
function Layer({ inFront, children }: { inFront: boolean; children: ReactNode }): ReactElement | null {
  const [opened, setOpened] = useState(inFront);
  if (inFront && !opened) setOpened(true);
  if (!opened) return null;
  return (
    <div className={inFront ? 'layer' : 'layer covered'} aria-hidden={!inFront || undefined}>
      {children}
    </div>
  );
}

export function Layers({ screenLayout }: StackProps): ReactElement {
  const { state, descriptors, NavigationContent } = Navigator.useContext();
  const front = state.routes[state.index]?.key;
  // A caret left in a field that has gone makes Chromium search all the covered screens for its place, at every tap.
  useEffect(() => getSelection()?.removeAllRanges(), [front]);
  return (
    <NavigationContent>
      {state.routes.map(({ key }) => {
        const screen = descriptors[key]?.render();
        return (
          <Layer key={key} inFront={key === front}>
            {screen && screenLayout ? screenLayout({ children: screen }) : screen}
          </Layer>
        );
      })}
    </NavigationContent>
  );
}
