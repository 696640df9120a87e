import { Space, Text } from '@mantine/core';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from 'react-router';
import { useSiteVisitList } from '../../../src/features/site/api/siteVisitList';
import { formatVisitCounts } from '../../../src/features/site/visitTexts';
import { joinDetails, useFormatters } from '../../../src/shared/format';
import { EmptyState } from '../../shared/ui/EmptyState';
import { Icon } from '../../shared/ui/Icon';
import { LoadingBlock } from '../../shared/ui/LoadingState';
import { NextPageButton } from '../../shared/ui/NextPageButton';
import { QueryContent } from '../../shared/ui/QueryContent';
import { Section } from '../../shared/ui/Section';
import { useRecordLink } from '../../shared/useRecordLink';
import styles from './VisitsSection.module.css';

export function VisitsSection({
  projectId,
}: {
  projectId: string;
}): ReactElement {
  const { t } = useTranslation();
  const { formatShortDate } = useFormatters();
  const getVisitLink = useRecordLink('visit');
  const query = useSiteVisitList(projectId, { enabled: true });
  const visits = query.data?.pages.flatMap(page => page.items) ?? [];

  return (
    // The space aligns the title with that of the plans, which has buttons.
    <Section title={t('site.visits.title')} actions={<Space h={36} />}>
      <QueryContent query={query} loading={<LoadingBlock height={180} />}>
        {() =>
          visits.length === 0 ? (
            <EmptyState
              icon="siteVisit"
              title={t('site.visits.empty.title')}
              message={t('office.site.noVisits')}
            />
          ) : (
            <div className={styles.list}>
              {visits.map(visit => (
                <Link
                  key={visit.id}
                  to={getVisitLink(visit.id)}
                  preventScrollReset
                  className={styles.row}
                >
                  <span className={styles.iconTile}>
                    <Icon name="siteVisit" color="accent" />
                  </span>
                  <div>
                    <Text fw={700}>
                      {t('site.visits.number', { number: visit.number })}
                    </Text>
                    <Text size="xs" c="dimmed" lineClamp={1}>
                      {joinDetails(
                        formatShortDate(visit.startedAt),
                        visit.authorName,
                      )}
                    </Text>
                    <Text size="xs" c="dimmed">
                      {formatVisitCounts(t, visit)}
                    </Text>
                  </div>
                </Link>
              ))}
              <NextPageButton query={query} />
            </div>
          )
        }
      </QueryContent>
    </Section>
  );
}
