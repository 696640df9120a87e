import { useEffect, useRef, useState } from 'react';
import type { UseFormReturn } from 'react-hook-form';
import type { Schemas } from '../../../shared/api';
import { useProject } from '../../projects/api/projects';
import type { AppointmentValues } from '../appointmentForm';

/**
 * Returns the function to call when the user chooses a project, or none. It replaces a place that is empty or came
 * from a project, and never one that the user typed.
 */
export function useProjectPlace(
  { getValues, setValue }: UseFormReturn<AppointmentValues>,
  savedProjectId: string | undefined,
): (project: Schemas['Project'] | null) => void {
  const savedAddress = useProject(savedProjectId).data?.address;
  const [selection, setSelection] = useState<{ address: string }>();
  const copiedAddress = useRef('');

  // An effect, because `savedAddress` can arrive after the selection.
  useEffect(() => {
    const replaceablePlaces = ['', copiedAddress.current, savedAddress?.trim()];
    if (selection && replaceablePlaces.includes(getValues('place').trim())) {
      copiedAddress.current = selection.address;
      setValue('place', selection.address, { shouldDirty: true });
    }
  }, [getValues, savedAddress, selection, setValue]);

  return project => setSelection({ address: project?.address.trim() ?? '' });
}
