import { createInstance, type KeyPrefix, type Namespace, type TFunction } from 'i18next';
import * as namespaces from '@/locales/pt-BR';

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: typeof namespaces;
  }
}

export const i18n = createInstance();

void i18n.init({
  lng: 'pt-BR',
  fallbackLng: false,
  resources: { 'pt-BR': { ...namespaces } },
  defaultNS: 'common',
  initAsync: false,
  // React already treats every value as text.
  interpolation: { escapeValue: false },
});

// Hermes has no Intl.PluralRules, and a browser's would give "0 ponto". One rule serves both: only 1 is singular.
i18n.services.pluralResolver.getRule = () => ({
  select: (count: number) => (Math.abs(count) === 1 ? 'one' : 'other'),
  resolvedOptions: () => ({ pluralCategories: ['one', 'other'] }),
});

type Translate = (key: string, values?: object) => string;

/** A text with no values in it is looked up once. */
function translatorOf(names: Namespace, keyPrefix: unknown): Translate {
  const translate = i18n.getFixedT(null, names, keyPrefix as undefined) as Translate;
  const plain: Record<string, string> = {};
  return (key, values) => (values ? translate(key, values) : (plain[key] ??= translate(key)));
}

const translators: Record<string, Translate> = {};

/** The app has one language, so a component has no change of language to subscribe to, and all share their `t`. */
export function useTranslation<const Names extends Namespace = 'common', Prefix extends KeyPrefix<Names> = undefined>(
  names?: Names,
  { keyPrefix }: { keyPrefix?: Prefix } = {},
): { t: TFunction<Names, Prefix> } {
  const t = (translators[[names, keyPrefix].join(' ')] ??= translatorOf(names ?? 'common', keyPrefix));
  return { t: t as TFunction<Names, Prefix> };
}
