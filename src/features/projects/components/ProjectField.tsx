import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import {
  Field,
  Icon,
  Text,
  Touchable,
  useInputBoxStyle,
} from '../../../shared/ui';
import { ProjectPicker } from './ProjectPicker';

interface ProjectValues {
  projectId: string | null;
  /** Empty when the user can no longer see the project. */
  projectName: string;
}

/** Returns the chosen project, unless the user had already lost access to it. */
export function getVisibleProjectId({
  projectId,
  projectName,
}: ProjectValues): string | undefined {
  return projectId && projectName ? projectId : undefined;
}

/** Edits the optional project of the enclosing form, whose values include ProjectValues. */
export function ProjectField({
  onSelect,
}: {
  onSelect?(project: Schemas['Project'] | null): void;
}): ReactElement {
  const { field: idField, fieldState } = useController<
    ProjectValues,
    'projectId'
  >({ name: 'projectId' });
  const { field: nameField } = useController<ProjectValues, 'projectName'>({
    name: 'projectName',
  });
  const { t } = useTranslation();
  const [isPickerVisible, setIsPickerVisible] = useState(false);
  const boxStyle = useInputBoxStyle({ isInvalid: fieldState.invalid });
  const label = t('forms.project.label');
  const text =
    nameField.value ||
    t(idField.value ? 'forms.project.unavailable' : 'projects.picker.none');

  function selectProject(project: Schemas['Project'] | null): void {
    setIsPickerVisible(false);
    idField.onChange(project?.id ?? null);
    nameField.onChange(joinDetails(project?.code, project?.title));
    onSelect?.(project);
  }

  return (
    <>
      <Field
        label={label}
        error={fieldState.error && t('forms.project.invalid')}
      >
        <Touchable
          aria-label={`${label}: ${text}`}
          feedback="highlight"
          onPress={() => {
            Keyboard.dismiss();
            setIsPickerVisible(true);
          }}
          style={[boxStyle, styles.box]}
        >
          <Text
            color={nameField.value ? 'text' : 'textMuted'}
            numberOfLines={2}
            style={styles.text}
          >
            {text}
          </Text>
          <Icon name="chevronRight" size={20} color="textMuted" />
        </Touchable>
      </Field>
      <ProjectPicker
        isVisible={isPickerVisible}
        onSelect={selectProject}
        onClose={() => setIsPickerVisible(false)}
      />
    </>
  );
}

const styles = StyleSheet.create({
  box: { paddingHorizontal: spacing.md, paddingVertical: spacing.sm },
  text: { flex: 1 },
});
