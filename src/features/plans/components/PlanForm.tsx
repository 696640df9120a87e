import { StackActions } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { z } from 'zod';
import type { Schemas } from '../../../shared/api';
import { FormTextField } from '../../../shared/forms/FormTextField';
import { RecordFormScreen } from '../../../shared/forms/RecordFormScreen';
import { createTextSchema } from '../../../shared/forms/schemas';
import { useRecordForm } from '../../../shared/forms/useRecordForm';
import { Thumbnail } from '../../../shared/ui';
import { getStem } from '../../files/fileNames';
import { isPdf } from '../../files/fileTypes';
import { useSavePlan } from '../api/plans';
import { MAX_NAME_LENGTH } from '../planRules';
import { PagePicker } from './PagePicker';

const planSchema = z.object({
  name: createTextSchema(MAX_NAME_LENGTH).min(1),
  page: z.number(),
});

interface Props {
  file: Schemas['FileItem'];
  /** The plan that gets this file. Undefined for a new plan. */
  plan: Schemas['Plan'] | undefined;
}

export function PlanForm({ file, plan }: Props): ReactElement {
  const { t } = useTranslation();
  const editor = useRecordForm({
    record: plan,
    schema: planSchema,
    values: {
      name: plan?.name ?? getStem(file.name),
      page: plan?.fileId === file.id ? plan.page : 1,
    },
    toInput: values => ({ ...values, fileId: file.id }),
    saveMutation: useSavePlan(file.projectId),
  });
  const { control } = editor.form;
  const page = useController({ control, name: 'page' });

  return (
    <RecordFormScreen
      title={t(plan ? 'plans.detailTitle' : 'plans.useAsPlan')}
      editor={editor}
      closeAction={StackActions[plan ? 'popTo' : 'replace']('Plan', {
        planId: editor.id,
      })}
    >
      <FormTextField
        control={control}
        name="name"
        label={t('plans.form.name')}
        invalidMessage={t('plans.form.missingName')}
        maxLength={MAX_NAME_LENGTH}
      />
      {isPdf(file) ? (
        <PagePicker
          key={file.storageKey}
          file={file}
          pageNumber={page.field.value}
          error={page.fieldState.error && t('plans.form.invalidPage')}
          onChange={page.field.onChange}
        />
      ) : (
        <Thumbnail
          fileId={file.id}
          contentVersion={file.contentVersion}
          style={styles.image}
        />
      )}
    </RecordFormScreen>
  );
}

const styles = StyleSheet.create({ image: { aspectRatio: 4 / 3 } });
