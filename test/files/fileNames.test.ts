import { sanitizeFileName } from '../../src/features/files/fileNames';

test.each([
  ['Perizia Forlì (2).pdf', 'Perizia Forlì (2).pdf'],
  ['../../keys.pdf', '_.._keys.pdf'],
  ['..', 'file'],
  ['.pdf', 'file.pdf'],
  ['2026/014: "bozza"?.pdf', '2026_014_ _bozza__.pdf'],
  ['Tavola #3 SAL 50%.dwg', 'Tavola #3 SAL 50%.dwg'],
  ['line\nbreak\0.dwg', 'line_break_.dwg'],
  ['unpaired \ud83d.pdf', 'unpaired _.pdf'],
])('the name %j is stored as %j', (name, expected) => {
  expect(sanitizeFileName(name)).toBe(expected);
});

test('a long name is cut at a whole character and keeps its extension', () => {
  expect(sanitizeFileName(`a${'🏠'.repeat(120)}.pdf`)).toBe(
    `a${'🏠'.repeat(49)}.pdf`,
  );
});
