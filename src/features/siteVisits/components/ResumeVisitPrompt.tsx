import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { Dialog } from '../../../shared/ui';
import { selectVisitsInProgress } from '../../uploads/uploadSelectors';
import { useVisitTexts } from '../hooks/useVisitTexts';

/** At launch, offers the latest visit in progress. `children` wait for the answer, because iOS shows one modal at a time. */
export function ResumeVisitPrompt({
  children,
}: {
  children: ReactNode;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatStart } = useVisitTexts();
  const [visit] = useState(useSelector(selectVisitsInProgress).at(-1));
  const [isVisible, setIsVisible] = useState(true);
  const [isHidden, setIsHidden] = useState(false);
  if (!visit || isHidden) {
    return <>{children}</>;
  }
  return (
    <Dialog
      isVisible={isVisible}
      title={t('siteVisits.inProgress')}
      message={t('siteVisits.launchMessage', {
        project: visit.destination.projectTitle,
        since: formatStart(visit),
      })}
      onDismiss={() => setIsVisible(false)}
      onHidden={() => setIsHidden(true)}
      actions={[
        {
          label: t('siteVisits.resume'),
          onPress() {
            setIsVisible(false);
            navigation.navigate('Visit', { visitId: visit.id });
          },
        },
        {
          label: t('capture.unsent.later'),
          variant: 'secondary',
          onPress: () => setIsVisible(false),
        },
      ]}
    />
  );
}
