import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button } from '../../../shared/ui';

/** Starts a visit to the project of the enclosing form, if it has one that the user can see. */
export function StartVisitButton(): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [projectId, projectName] = useWatch({
    name: ['projectId', 'projectName'],
  });
  return projectName ? (
    <Button
      variant="secondary"
      isCompact
      icon="startVisit"
      label={t('siteVisits.start')}
      onPress={() => navigation.navigate('StartVisit', { projectId })}
    />
  ) : null;
}
