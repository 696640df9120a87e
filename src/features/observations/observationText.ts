/** Splits an observation's text at its first line break. */
export function splitText(text: string): { headline: string; body: string } {
  const [headline = '', ...lines] = text.trim().split('\n');
  return { headline: headline.trim(), body: lines.join('\n').trim() };
}
