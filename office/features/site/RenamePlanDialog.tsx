import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useRenamePlan } from '../../../src/features/plans/api/planNames';
import { MAX_NAME_LENGTH } from '../../../src/features/plans/planRules';
import type { Schemas } from '../../../src/shared/api';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { RecordFormDialog } from '../../shared/forms/RecordFormDialog';
import { createRequiredText } from '../../shared/forms/textSchemas';
import { useRecordForm } from '../../shared/forms/useRecordForm';

interface Props {
  plan: Schemas['Plan'];
  onClose(): void;
}

export function RenamePlanDialog({ plan, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const editor = useRecordForm({
    draftName: 'planName',
    record: plan,
    values: { name: plan.name },
    schema: z.object({ name: createRequiredText(t, MAX_NAME_LENGTH) }),
    toInput: values => values,
    saveMutation: useRenamePlan(),
    onSaved: onClose,
  });
  const labels = { name: t('plans.form.name') };
  return (
    <RecordFormDialog
      title={t('office.site.renamePlan')}
      size="md"
      editor={editor}
      labels={labels}
      onClose={onClose}
    >
      <FormTextInput name="name" label={labels.name} data-autofocus />
    </RecordFormDialog>
  );
}
