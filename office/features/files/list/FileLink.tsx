import type { KeyboardEvent, MouseEvent, ReactElement, ReactNode } from 'react';
import { Link } from 'react-router';
import type { Schemas } from '../../../../src/shared/api';
import { useFileActions } from '../actions/fileActionsContext';
import { useFileLinks } from '../useFileLinks';
import type { Selection } from './useSelection';

type FileItem = Schemas['FileItem'];

interface Props {
  files: FileItem[];
  /** That of the link's file in `files`. */
  index: number;
  /** The width of a grid. */
  columnCount?: number;
  selection: Selection<FileItem>;
  className?: string;
  'aria-label'?: string;
  title?: string;
  children: ReactNode;
}

/** Opens a file's preview. It also selects and moves the focus, with the keys and modifiers of a file manager. */
export function FileLink({
  files,
  index,
  columnCount,
  selection,
  ...linkProps
}: Props): ReactElement {
  const { openDialog } = useFileActions();
  const file = files[index]!;
  const { onClick: handleOpen, ...navigationProps } =
    useFileLinks().getFileLink(file);

  function handleClick(event: MouseEvent<HTMLAnchorElement>): void {
    if (event.shiftKey || event.ctrlKey || event.metaKey) {
      event.preventDefault();
      selection.toggleItem(file, event.shiftKey);
    } else {
      handleOpen?.(event);
    }
  }

  function handleKeyDown(event: KeyboardEvent): void {
    const offsetByKey: Record<string, number | undefined> = {
      ArrowUp: -(columnCount ?? 1),
      ArrowDown: columnCount ?? 1,
      ArrowLeft: columnCount && -1,
      ArrowRight: columnCount && 1,
    };
    const offset = event.altKey ? undefined : offsetByKey[event.key];
    if (offset && files[index + offset]) {
      document
        .querySelector<HTMLElement>(
          `[data-file-id="${files[index + offset]!.id}"]`,
        )
        ?.focus();
      if (event.shiftKey) {
        selection.addItems(
          files.slice(
            index + Math.min(offset, 0),
            index + Math.max(offset, 0) + 1,
          ),
        );
      }
    } else if (event.key === ' ') {
      selection.toggleItem(file, event.shiftKey);
    } else if (event.key === 'F2') {
      openDialog('rename', [file]);
    } else {
      return;
    }
    event.preventDefault();
  }

  return (
    <Link
      {...linkProps}
      {...navigationProps}
      data-file-id={file.id}
      onClick={handleClick}
      onKeyDown={handleKeyDown}
    />
  );
}
