import type { TFunction } from 'i18next';
import { createContext, use, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import './i18n';

const TextContext = createContext<TFunction | null>(null);

/** One subscription for the whole app: `useTranslation` costs more than most components do. */
export function TextProvider({ children }: { children: ReactNode }) {
  const { t } = useTranslation();
  return <TextContext value={t}>{children}</TextContext>;
}

/** The interface's strings, in the owner's language. */
export function useText(): TFunction {
  const t = use(TextContext);
  if (!t) throw new Error('Text was drawn outside its provider');
  return t;
}
