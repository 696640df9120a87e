import { accents, type AccentName } from '../../shared/theme/tokens';

export const ACCENT_NAMES = Object.keys(accents) as AccentName[];

/** The web system can store any colour. One that is not an accent gives blue. */
export function findAccentName(accentColor: string): AccentName {
  return (
    ACCENT_NAMES.find(
      name => accents[name].light === accentColor.toUpperCase(),
    ) ?? 'blue'
  );
}
