export * from './formatters';
export * from './names';

/** Joins the present parts of a row's secondary line. */
export function joinDetails(...parts: (string | false | undefined)[]): string {
  return parts.filter(Boolean).join(' · ');
}
