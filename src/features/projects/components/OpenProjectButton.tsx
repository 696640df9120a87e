import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button } from '../../../shared/ui';

/** Opens the project of the enclosing form, if it has one that the user can see. The form stays below it. */
export function OpenProjectButton(): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [projectId, projectName] = useWatch({
    name: ['projectId', 'projectName'],
  });
  return projectName ? (
    <Button
      variant="secondary"
      isCompact
      icon="folder"
      label={t('forms.project.open')}
      onPress={() => navigation.navigate('Project', { projectId })}
    />
  ) : null;
}
