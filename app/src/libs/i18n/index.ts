import type { Locale } from '@giveaway/core';
import i18next, { type TFunction } from 'i18next';
import { create } from 'zustand';
import { deviceLanguages } from './deviceLanguages';
import { features } from './features';

export type Translate = TFunction;
export type LanguageChoice = Locale | 'system';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: { [Name in keyof typeof features]: (typeof features)[Name]['en'] } };
  }
}

function resolve(choice: LanguageChoice): Locale {
  if (choice !== 'system') return choice;
  const spoken = deviceLanguages().map(tag => tag.slice(0, 2));
  return spoken.find(language => language === 'en' || language === 'de') ?? 'en';
}

function textsIn(language: Locale): { translation: object } {
  const texts = Object.entries(features).map(([name, feature]) => [name, feature[language]]);
  return { translation: Object.fromEntries(texts) };
}

void i18next.init({
  lng: resolve('system'),
  resources: { en: textsIn('en'), de: textsIn('de') },
  initAsync: false,
  // Texts are drawn as text, never as HTML.
  interpolation: { escapeValue: false },
});

// react-i18next's hook copies the whole library object for each part that it is used in.
const useChosen = create(() => ({ language: resolve('system') }));
const translators = { en: i18next.getFixedT('en'), de: i18next.getFixedT('de') };

export function chooseLanguage(choice: LanguageChoice): void {
  const language = resolve(choice);
  void i18next.changeLanguage(language);
  useChosen.setState({ language });
}

/** For code outside components. Components call `useT`, which follows a change of language. */
export const t: Translate = i18next.t;

export function currentLanguage(): Locale {
  return useChosen.getState().language;
}

export function useT(): Translate {
  return translators[useLanguage()];
}

export function useLanguage(): Locale {
  return useChosen(chosen => chosen.language);
}
