import { useState, type ReactElement } from 'react';
import type { Schemas } from '../../../src/shared/api';
import { FilePickerDialog } from './FilePickerDialog';
import { UseAsPlanDialog } from './UseAsPlanDialog';

interface Props {
  projectId: string;
  /** The plan that gets the file. Undefined for a new plan. */
  plan?: Schemas['Plan'];
  onClose(): void;
}

/** Asks for a file, and then for the plan's name and page. */
export function ChoosePlanFile({
  projectId,
  plan,
  onClose,
}: Props): ReactElement {
  const [file, setFile] = useState<Schemas['FileItem']>();
  return file ? (
    <UseAsPlanDialog file={file} plan={plan} onClose={onClose} />
  ) : (
    <FilePickerDialog
      projectId={projectId}
      purpose="plan"
      onPick={setFile}
      onClose={onClose}
    />
  );
}
