import { Button, FileButton, type ButtonProps } from '@mantine/core';
import { useRef, type ReactElement } from 'react';

// The import explains how to convert .xls and .ods, which a disabled entry in the picker would not.
const FILE_EXTENSIONS = '.xlsx,.xlsm,.csv,.tsv,.txt,.xls,.ods';

interface Props extends ButtonProps {
  onChooseFile(file: File): void;
}

export function ChooseFileButton({
  onChooseFile,
  ...buttonProps
}: Props): ReactElement {
  const resetRef = useRef<() => void>(null);
  function handleChange(file: File | null): void {
    if (file) {
      onChooseFile(file);
    }
    // The same file is chosen again after a correction.
    resetRef.current?.();
  }
  return (
    <FileButton
      accept={FILE_EXTENSIONS}
      resetRef={resetRef}
      onChange={handleChange}
    >
      {props => <Button {...props} {...buttonProps} />}
    </FileButton>
  );
}
