import * as v from 'valibot';
import { preference } from '../storage/preferences';
import { LANGUAGES, type Language } from './languages';
import { showLanguage } from './setup';

const chosenLanguage = preference('language', v.picklist(LANGUAGES), 'en');

export async function chooseLanguage(language: Language): Promise<void> {
  await showLanguage(language);
  await chosenLanguage.set(language);
}

export const restoreLanguage = (): Promise<void> =>
  showLanguage(chosenLanguage.get()).catch(() => showLanguage('en'));
