const TITLES = [
  'arch',
  'architett[oa]',
  'avv',
  'dott\\.ssa',
  'dott',
  'dottor(e|essa)?',
  'dr\\.ssa',
  'dr',
  'geol',
  'geom',
  'geometra',
  'ing',
  'ingegner[ea]?',
  'p\\.\\s?i',
  'per\\.\\s?ind',
  'prof\\.ssa',
  'prof',
  'rag',
  'sig\\.[rn]a',
  'sig',
];
const LEADING_TITLES = new RegExp(`^((${TITLES.join('|')})[.\\s]+)+`, 'i');

/** Removes professional and courtesy titles, such as "Dott. Ing.", unless the name has no other word. */
function removeTitles(name: string): string {
  return name.trim().replace(LEADING_TITLES, '') || name.trim();
}

/** Returns up to two initials. It skips titles, and lower-case words such as "di", unless the name has no other. */
export function getInitials(name: string): string {
  const initials = removeTitles(name)
    .split(/\s+/)
    .flatMap(word => word.match(/[\p{L}\p{N}]/u) ?? []);
  const uppercaseInitials = initials.filter(
    initial => initial === initial.toUpperCase(),
  );
  return (uppercaseInitials.length > 0 ? uppercaseInitials : initials)
    .slice(0, 2)
    .join('')
    .toUpperCase();
}

/** Returns the first word after any title, or the whole name if that word is abbreviated, as in "P. Ferrari". */
export function getFirstName(displayName: string): string {
  const name = removeTitles(displayName);
  const firstWord = name.replace(/\s.*/s, '');
  return firstWord.includes('.') ? name : firstWord;
}
