import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { EmptyState, ScrollContent } from '../../../shared/ui';

/** Explains why a plan has no image, and offers the ways to get one. */
export function UnavailablePlan({
  plan: { id, projectId, isMissing },
}: {
  plan: Schemas['Plan'];
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const reason = isMissing ? 'missing' : 'unreadable';
  const changeFile = {
    label: t('plans.changeFile'),
    onPress: () => navigation.navigate('PlanFiles', { projectId, planId: id }),
  };
  const openTrash = {
    label: t('plans.missing.openTrash'),
    onPress: () => navigation.navigate('Trash', { projectId }),
  };
  return (
    <ScrollContent>
      <EmptyState
        icon="imageBroken"
        title={t(`plans.${reason}.title`)}
        message={t(`plans.${reason}.message`)}
        actions={isMissing ? [openTrash, changeFile] : [changeFile]}
      />
    </ScrollContent>
  );
}
