import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { NextPageState, Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { Button, Card, IconTile, ListRow, Section } from '../../../shared/ui';
import { formatVisitCounts } from '../visitTexts';

interface Props {
  visits: Schemas['SiteVisit'][];
  nextPage: NextPageState;
}

export function SiteVisitsSection({ visits, nextPage }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { formatShortDate } = useFormatters();

  return (
    <Section title={t('site.visits.title')}>
      <Card>
        {visits.map(visit => (
          <ListRow
            key={visit.id}
            title={t('site.visits.number', { number: visit.number })}
            subtitle={joinDetails(
              formatShortDate(visit.startedAt),
              visit.authorName,
              formatVisitCounts(t, visit),
            )}
            leading={<IconTile icon="siteVisit" />}
            onPress={() =>
              navigation.navigate('Minutes', { siteVisitId: visit.id })
            }
          />
        ))}
        {visits.length === 0 && (
          <ListRow
            title={t('site.visits.empty.title')}
            subtitle={t('site.visits.empty.message')}
            showsFullText
            leading={<IconTile icon="siteVisit" tone="textMuted" />}
          />
        )}
      </Card>
      {nextPage.hasNextPage && (
        <Button
          variant="secondary"
          label={t(
            nextPage.isFetchNextPageError
              ? 'common.retry'
              : 'site.visits.showEarlier',
          )}
          isLoading={nextPage.isFetching}
          onPress={nextPage.fetchNextPage}
        />
      )}
    </Section>
  );
}
