import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { TextEditSheet } from '../../../shared/forms/TextEditSheet';
import { spacing } from '../../../shared/theme';
import { Text } from '../../../shared/ui';
import { appendExtension, MAX_NAME_LENGTH, VALID_STEM } from '../fileNames';

interface Props {
  isVisible: boolean;
  title: string;
  hint?: string;
  submitLabel?: string;
  /** The name without `extension`. */
  initialStem: string;
  /** Follows the field and cannot be edited, so that other apps still open the file. */
  extension?: string;
  save(name: string): Promise<unknown>;
  onClose(): void;
  onHidden?(): void;
}

/** Edits the name of a file or folder. */
export function NameSheet({
  initialStem,
  extension = '',
  save,
  ...sheetProps
}: Props): ReactElement {
  const { t } = useTranslation();

  function validateStem(stem: string): string | undefined {
    if (!VALID_STEM.test(stem)) {
      return t(stem === '' ? 'files.name.required' : 'files.name.invalid');
    }
  }

  return (
    <TextEditSheet
      {...sheetProps}
      label={t('files.name.label')}
      initialText={initialStem}
      inputProps={{
        maxLength: MAX_NAME_LENGTH - extension.length,
        autoCorrect: false,
        returnKeyType: 'done',
        trailing: extension !== '' && (
          <Text color="textMuted" style={styles.extension}>
            {extension}
          </Text>
        ),
      }}
      validate={validateStem}
      save={stem => save(appendExtension(stem, extension))}
    />
  );
}

const styles = StyleSheet.create({ extension: { paddingRight: spacing.md } });
