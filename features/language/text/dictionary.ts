import filters from './dictionary.json';
import { filterHas } from './word-filter';

/** Whether a folded word is in the language's dictionary, which holds no proper names, plurals or rare verb forms. */
export function isWordOf(language: 'en' | 'fr', key: string): boolean {
  const base = language === 'fr' ? key.replace(/(?:ez|ent)$/, 'er').replace(/[sx]$/, '') : key.replace(/s$/, '');
  return filterHas(filters[language], key) || (base !== key && filterHas(filters[language], base));
}

export const isDictionaryWord = (key: string): boolean => isWordOf('en', key) || isWordOf('fr', key);

/** Whether a folded word is also the name of a well-known person, place or firm, or a given name. */
export const isProperName = (key: string): boolean => filterHas(filters.names, key);
