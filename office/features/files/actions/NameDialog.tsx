import { Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  appendExtension,
  MAX_NAME_LENGTH,
  VALID_STEM,
} from '../../../../src/features/files/fileNames';
import { FormTextInput } from '../../../shared/forms/FormTextInput';
import { createOptionalText } from '../../../shared/forms/textSchemas';
import { TextDialog, type TextDialogProps } from './TextDialog';

interface Props extends Omit<
  TextDialogProps,
  'label' | 'text' | 'schema' | 'children'
> {
  /** The name without `extension`. */
  stem: string;
  /** Follows the field and cannot be edited, so that other programs still open the file. */
  extension?: string;
}

export function NameDialog({
  stem,
  extension = '',
  save,
  ...dialogProps
}: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <TextDialog
      {...dialogProps}
      label={t('files.name.label')}
      text={stem}
      schema={createOptionalText(t, MAX_NAME_LENGTH - extension.length)
        .min(1, t('files.name.required'))
        .regex(VALID_STEM, t('files.name.invalid'))}
      save={(text, id) => save(appendExtension(text, extension), id)}
    >
      <FormTextInput
        name="text"
        label={t('files.name.label')}
        autoComplete="off"
        data-autofocus
        onFocus={event => event.target.select()}
        rightSection={extension && <Text c="dimmed">{extension}</Text>}
        rightSectionWidth={`calc(${extension.length}ch + 20px)`}
      />
    </TextDialog>
  );
}
