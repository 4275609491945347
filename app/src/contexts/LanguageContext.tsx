import {
  type FC,
  type PropsWithChildren,
  createContext,
  useContext,
  useSyncExternalStore,
} from 'react';
import {
  type Language,
  currentLanguage,
  onLanguageChange,
  translate,
} from 'src/i18n';

const LanguageContext = createContext<Language>('en');

/** A component that calls this redraws when the language changes. */
export const useTranslation = (): {
  t: typeof translate;
  language: Language;
} => ({
  t: translate,
  language: useContext(LanguageContext),
});

export const LanguageProvider: FC<PropsWithChildren> = ({children}) => (
  <LanguageContext
    value={useSyncExternalStore(onLanguageChange, currentLanguage)}>
    {children}
  </LanguageContext>
);
