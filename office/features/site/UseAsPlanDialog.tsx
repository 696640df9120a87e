import { Box, Group, NativeSelect } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router';
import { z } from 'zod';
import { getPreviewUrl } from '../../../src/features/files/api/previews';
import { getStem } from '../../../src/features/files/fileNames';
import { isPdf } from '../../../src/features/files/fileTypes';
import { useSavePlan } from '../../../src/features/plans/api/plans';
import { MAX_NAME_LENGTH } from '../../../src/features/plans/planRules';
import { useApi, type Schemas } from '../../../src/shared/api';
import { FormTextInput } from '../../shared/forms/FormTextInput';
import { RecordFormDialog } from '../../shared/forms/RecordFormDialog';
import { createRequiredText } from '../../shared/forms/textSchemas';
import { useRecordForm } from '../../shared/forms/useRecordForm';
import { MarkedUpImage } from '../../shared/MarkedUpImage';
import { PdfViewer } from '../files/preview/PdfViewer';

interface Props {
  file: Schemas['FileItem'];
  /** The plan that gets this file. Undefined for a new plan. */
  plan?: Schemas['Plan'];
  onClose(): void;
}

/** Makes a plan of an image, or of one page of a PDF, and then opens the plan. */
export function UseAsPlanDialog({ file, plan, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const navigate = useNavigate();
  const previewUrl = getPreviewUrl(useApi(), file);
  const [pageCount, setPageCount] = useState(1);
  const editor = useRecordForm({
    draftName: `plan:${file.id}`,
    record: plan,
    values: {
      name: plan?.name ?? getStem(file.name),
      page: plan?.fileId === file.id ? plan.page : 1,
    },
    schema: z.object({
      name: createRequiredText(t, MAX_NAME_LENGTH),
      page: z.number(),
    }),
    toInput: values => ({ ...values, fileId: file.id }),
    saveMutation: useSavePlan(file.projectId),
    onSaved({ id }) {
      onClose();
      void navigate(`/projects/${file.projectId}/site?plan=${id}`);
    },
  });
  const { field: page, fieldState } = useController({
    control: editor.form.control,
    name: 'page',
  });
  const labels = { name: t('plans.form.name'), page: t('plans.form.page') };

  function handleLoad(count: number): void {
    setPageCount(count);
    // A new version of the file can have fewer pages.
    if (page.value > count) {
      page.onChange(count);
    }
  }

  return (
    <RecordFormDialog
      title={t(plan ? 'plans.changeFile' : 'plans.useAsPlan')}
      size="xl"
      editor={editor}
      labels={labels}
      onClose={onClose}
    >
      <Group align="flex-start" gap="md">
        <FormTextInput
          name="name"
          label={labels.name}
          flex={1}
          data-autofocus
        />
        {isPdf(file) && (
          <NativeSelect
            label={labels.page}
            data={Array.from(
              { length: Math.max(pageCount, page.value) },
              (_, index) => String(index + 1),
            )}
            value={page.value}
            error={fieldState.error && t('plans.form.invalidPage')}
            onChange={event => page.onChange(Number(event.target.value))}
            w={120}
          />
        )}
      </Group>
      <Box h="min(420px, 50dvh)" bg="var(--color-surfaceAlt)">
        {isPdf(file) ? (
          <PdfViewer
            url={previewUrl}
            pageNumber={page.value}
            onLoad={handleLoad}
          />
        ) : (
          <MarkedUpImage src={previewUrl} alt={file.name} fit="contain" />
        )}
      </Box>
    </RecordFormDialog>
  );
}
