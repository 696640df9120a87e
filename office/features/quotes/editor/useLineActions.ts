import { useLayoutEffect, useMemo, useRef } from 'react';
import { useFormContext } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useToast } from '../../../shared/ui/ToastProvider';
import type { LineCommand } from './lineCommands';
import {
  createBlankLine,
  isBlankLine,
  type LineField,
  type LineValues,
} from './lineValues';
import type { QuoteValues } from './quoteValues';

export const ADD_LINE_BUTTON_ID = 'add-line';

export interface LineActions {
  addLine(): void;
  /** Undefined removes the line. */
  replaceLine(id: string, line: LineValues | undefined): void;
  /** `field` is the one that keeps the focus when the line moves. */
  runCommand(id: string, field: LineField, command: LineCommand): void;
}

export function getCellId(lineId: string, field: LineField): string {
  return `${field}-${lineId}`;
}

/** A number is selected, so that typing replaces it. A description gets the caret at its end. */
function focusElement(id: string): void {
  const element = document.getElementById(id);
  element?.focus();
  if (element instanceof HTMLInputElement) {
    element.select();
  } else if (element instanceof HTMLTextAreaElement) {
    element.setSelectionRange(element.value.length, element.value.length);
  }
}

/** Returns the same object in every render, so that a keystroke renders only its own row. */
export function useLineActions(
  setLines: (lines: LineValues[]) => void,
): LineActions {
  const { t } = useTranslation();
  const { getValues } = useFormContext<QuoteValues>();
  const showToast = useToast();
  const idToFocus = useRef<string>(undefined);
  useLayoutEffect(() => {
    if (idToFocus.current) {
      focusElement(idToFocus.current);
      idToFocus.current = undefined;
    }
  });

  return useMemo(() => {
    function insertLine(index: number, line: LineValues): void {
      idToFocus.current = getCellId(line.id, 'description');
      setLines(getValues('lines').toSpliced(index, 0, line));
    }

    function removeLine(index: number, line: LineValues): void {
      const lines = getValues('lines').toSpliced(index, 1);
      // Backspace in a blank line continues in the previous one, as in a text.
      const neighbor = isBlankLine(line)
        ? (lines[index - 1] ?? lines[0])
        : (lines[index] ?? lines.at(-1));
      idToFocus.current = neighbor
        ? getCellId(neighbor.id, 'description')
        : ADD_LINE_BUTTON_ID;
      setLines(lines);
      if (!isBlankLine(line)) {
        showToast({
          message: t('office.quotes.lines.removed', { number: index + 1 }),
          action: {
            label: t('common.undo'),
            // A colleague's change may have brought the line back meanwhile.
            onClick: () =>
              getValues('lines').every(({ id }) => id !== line.id) &&
              insertLine(index, line),
          },
        });
      }
    }

    function runCommand(
      id: string,
      field: LineField,
      command: LineCommand,
    ): void {
      const lines = getValues('lines');
      const index = lines.findIndex(candidate => candidate.id === id);
      const line = lines[index]!;
      const targetIndex = index + ('offset' in command ? command.offset : 1);
      const target = lines[targetIndex];
      switch (command.type) {
        case 'focus':
          return target && focusElement(getCellId(target.id, command.field));
        case 'move':
          if (target) {
            idToFocus.current = getCellId(id, field);
            setLines(lines.with(index, target).with(targetIndex, line));
          }
          return;
        case 'advance':
          if (target || isBlankLine(line)) {
            return focusElement(getCellId((target ?? line).id, 'description'));
          }
          return insertLine(targetIndex, createBlankLine());
        case 'insert':
          return insertLine(targetIndex, createBlankLine());
        case 'remove':
          return removeLine(index, line);
      }
    }

    return {
      addLine: () => insertLine(getValues('lines').length, createBlankLine()),
      replaceLine: (id, line) =>
        setLines(
          getValues('lines').flatMap(other =>
            other.id === id ? (line ?? []) : other,
          ),
        ),
      runCommand,
    };
  }, [getValues, setLines, showToast, t]);
}
