import { useIsFocused } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  Screen,
  ScrollContent,
  useConfirm,
  type ButtonProps,
} from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { DiscardVisitButton } from '../components/DiscardVisitButton';
import { useSendingStatus } from '../hooks/useSendingStatus';
import { useVisit, useVisitEditor } from '../hooks/useVisit';
import { canReopen } from '../visitRules';

/** Shows a finished visit until the server confirms it, and then replaces itself with the minutes. */
export function VisitStatusScreen({
  navigation,
  route,
}: StackScreenProps<'VisitStatus'>): ReactElement {
  const { t } = useTranslation();
  const { visitId } = route.params;
  const confirm = useConfirm();
  const save = useSave();
  const visit = useVisit(visitId);
  const editor = useVisitEditor(visitId);
  const { title, message, icon, hasFailed, omittableCount } =
    useSendingStatus(visit);
  const omitLabel = t('siteVisits.sending.omit', { count: omittableCount });

  const showsMinutes = useIsFocused() && visit.receipt !== undefined;
  useEffect(() => {
    if (showsMinutes) {
      navigation.replace('Minutes', { siteVisitId: visitId });
    }
  }, [navigation, showsMinutes, visitId]);

  async function omitFailedPhotos(): Promise<void> {
    const isConfirmed = await confirm({
      title,
      message: t('siteVisits.sending.omitMessage', { count: omittableCount }),
      confirmLabel: omitLabel,
    });
    if (isConfirmed) {
      await save(editor.omitFailedPhotos());
    }
  }

  function reopenVisit(): void {
    void save(editor.reopen());
    navigation.popTo('Visit', { visitId });
  }

  const actions: (ButtonProps | false)[] = [
    hasFailed
      ? {
          label: t('common.retry'),
          icon: 'refresh',
          onPress: () => save(editor.retry()),
        }
      : { label: t('common.done'), onPress: navigation.goBack },
    omittableCount > 0 && {
      label: omitLabel,
      icon: 'imageBroken',
      onPress: omitFailedPhotos,
    },
    canReopen(visit) && {
      label: t('siteVisits.sending.reopen'),
      icon: 'edit',
      onPress: reopenVisit,
    },
  ];
  return (
    <Screen title={visit.destination.projectTitle}>
      <ScrollContent>
        <EmptyState
          icon={icon}
          title={title}
          message={message}
          actions={actions.filter(action => action !== false)}
        />
        {hasFailed && <DiscardVisitButton visit={visit} />}
      </ScrollContent>
    </Screen>
  );
}
