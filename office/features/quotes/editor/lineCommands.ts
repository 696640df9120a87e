import type { KeyboardEvent } from 'react';
import {
  isBlankLine,
  LINE_FIELDS,
  type LineField,
  type LineValues,
} from './lineValues';

export type LineCommand =
  | { type: 'focus'; offset: number; field: LineField }
  | { type: 'move'; offset: number }
  /** `advance` goes to the next line, and adds one at the end. */
  | { type: 'advance' | 'insert' | 'remove' };

export type CellElement =
  HTMLInputElement | HTMLTextAreaElement | HTMLSelectElement;

/** Whether an arrow key has nothing left to do in `cell`. A negative `direction` is towards the start of its text. */
function isCaretAtEdge(cell: CellElement, direction: number): boolean {
  if (cell instanceof HTMLSelectElement) {
    return true;
  }
  const edge = direction < 0 ? 0 : cell.value.length;
  return cell.selectionStart === edge && cell.selectionEnd === edge;
}

function hasSeveralRows(cell: CellElement): boolean {
  const { lineHeight, paddingTop, paddingBottom } = getComputedStyle(cell);
  const textHeight =
    cell.clientHeight - parseFloat(paddingTop) - parseFloat(paddingBottom);
  return (
    cell instanceof HTMLTextAreaElement &&
    textHeight > 1.5 * parseFloat(lineHeight)
  );
}

/** Returns what a key does in a cell, or undefined to leave it to the browser. */
export function getLineCommand(
  event: KeyboardEvent<CellElement>,
  line: LineValues,
  field: LineField,
): LineCommand | undefined {
  const { key, altKey, shiftKey, currentTarget: cell } = event;
  const modKey = event.ctrlKey || event.metaKey;
  const hasModifier = altKey || shiftKey || modKey;
  const direction = key === 'ArrowUp' || key === 'ArrowLeft' ? -1 : 1;
  if (event.nativeEvent.isComposing) {
    return undefined;
  }

  switch (key) {
    case 'Enter':
      if (modKey) {
        return { type: 'insert' };
      }
      if (shiftKey && field === 'description') {
        return undefined;
      }
      // Most lines are fees, so Enter skips the kind.
      return field === 'unitPrice'
        ? { type: 'advance' }
        : {
            type: 'focus',
            offset: 0,
            field: field === 'qty' ? 'unitPrice' : 'qty',
          };
    case 'ArrowUp':
    case 'ArrowDown':
      if (altKey) {
        return { type: 'move', offset: direction };
      }
      return !hasModifier &&
        (!hasSeveralRows(cell) || isCaretAtEdge(cell, direction))
        ? { type: 'focus', offset: direction, field }
        : undefined;
    case 'ArrowLeft':
    case 'ArrowRight': {
      const nextField = LINE_FIELDS[LINE_FIELDS.indexOf(field) + direction];
      return !hasModifier && nextField && isCaretAtEdge(cell, direction)
        ? { type: 'focus', offset: 0, field: nextField }
        : undefined;
    }
    case 'Backspace': {
      const erasesBlankLine =
        field === 'description' && cell.value === '' && isBlankLine(line);
      // A held key must not run on through the lines.
      return !event.repeat && ((altKey && shiftKey) || erasesBlankLine)
        ? { type: 'remove' }
        : undefined;
    }
    default:
      return undefined;
  }
}
