import type { TFunction } from 'i18next';
import { createContext, use, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import './i18n';

const TextContext = createContext<TFunction | null>(null);

/** A string with no values to fill in is looked up once. */
function remembering(t: TFunction): TFunction {
  const translate = t as (key: string, values?: object) => string;
  const known: Record<string, string> = {};
  return ((key: string, values?: object) =>
    values ? translate(key, values) : (known[key] ??= translate(key))) as TFunction;
}

/** One subscription for the whole app: `useTranslation` costs more than most components do. */
export function TextProvider({ children }: { children: ReactNode }) {
  const { t } = useTranslation();
  return <TextContext value={remembering(t)}>{children}</TextContext>;
}

/** The interface's strings, in the owner's language. */
export function useText(): TFunction {
  const t = use(TextContext);
  if (!t) throw new Error('Text was drawn outside its provider');
  return t;
}
