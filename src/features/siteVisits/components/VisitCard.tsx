import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { joinDetails } from '../../../shared/format';
import { Card, IconTile, ListRow } from '../../../shared/ui';
import { useSendingStatus } from '../hooks/useSendingStatus';
import { useVisitTexts } from '../hooks/useVisitTexts';
import type { Visit } from '../model';
import { isWaiting } from '../visitRules';

// Uploads can be open above the visit, which must not be in the stack twice.
const REUSE_SCREEN = { pop: true };

function WaitingVisitRow({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { title, icon, tone, hasFailed } = useSendingStatus(visit);
  return (
    <ListRow
      title={visit.destination.projectTitle}
      subtitle={joinDetails(t('siteVisits.title'), title)}
      subtitleColor={hasFailed ? 'danger' : undefined}
      leading={<IconTile icon={icon} tone={tone} />}
      onPress={() =>
        navigation.navigate('VisitStatus', { visitId: visit.id }, REUSE_SCREEN)
      }
    />
  );
}

function VisitRow({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatStart, formatPeriod } = useVisitTexts();
  const { id, destination, receipt } = visit;
  return receipt ? (
    <ListRow
      title={destination.projectTitle}
      subtitle={joinDetails(
        t('siteVisits.minutes.title', { number: receipt.number }),
        formatPeriod(visit),
      )}
      leading={<IconTile icon="siteVisit" tone="success" />}
      onPress={() => navigation.navigate('Minutes', { siteVisitId: id })}
    />
  ) : (
    <ListRow
      title={t('siteVisits.inProgress')}
      subtitle={joinDetails(destination.projectTitle, formatStart(visit))}
      leading={<IconTile icon="siteVisit" />}
      onPress={() =>
        navigation.navigate('Visit', { visitId: id }, REUSE_SCREEN)
      }
    />
  );
}

/** Links to visits that the phone has a record of, the latest first. */
export function VisitCard({
  visits,
  style,
}: {
  visits: Visit[];
  style?: StyleProp<ViewStyle>;
}): ReactElement | null {
  return visits.length > 0 ? (
    <Card style={style}>
      {[...visits]
        .reverse()
        .map(visit =>
          isWaiting(visit) ? (
            <WaitingVisitRow key={visit.id} visit={visit} />
          ) : (
            <VisitRow key={visit.id} visit={visit} />
          ),
        )}
    </Card>
  ) : null;
}
