import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { Button } from '../../../shared/ui';
import { selectVisits } from '../../uploads/uploadsSlice';
import { VisitCard } from './VisitCard';

/** The visits that are still on the phone, and the button that starts one. */
export function HomeVisits(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const visits = useSelector(selectVisits);
  return (
    <>
      <VisitCard visits={visits.filter(({ receipt }) => !receipt)} />
      <Button
        variant="secondary"
        icon="startVisit"
        iconColor="accent"
        label={t('siteVisits.start')}
        onPress={() => navigation.navigate('StartVisit')}
      />
    </>
  );
}
