import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button } from '../../../shared/ui';

const BUTTON_BY_ROUTE = {
  Project: { icon: 'folder', labelKey: 'forms.project.open' },
  StartVisit: { icon: 'startVisit', labelKey: 'siteVisits.start' },
} as const;

/** Opens a screen for the project of the enclosing form, if it has one that the user can see. The form stays below it. */
export function ProjectRouteButton({
  routeName,
}: {
  routeName: keyof typeof BUTTON_BY_ROUTE;
}): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const [projectId, projectName] = useWatch({
    name: ['projectId', 'projectName'],
  });
  return projectName ? (
    <Button
      variant="secondary"
      isCompact
      icon={BUTTON_BY_ROUTE[routeName].icon}
      label={t(BUTTON_BY_ROUTE[routeName].labelKey)}
      onPress={() => navigation.navigate(routeName, { projectId })}
    />
  ) : null;
}
