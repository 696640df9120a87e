import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useObservationList } from '../../../src/features/observations/api/observations';
import { getObservationState } from '../../../src/features/observations/observationState';
import { splitText } from '../../../src/features/observations/observationText';
import type { Schemas } from '../../../src/shared/api';
import { joinDetails, useFormatters } from '../../../src/shared/format';
import type { Column } from '../../shared/ui/DataTable';
import { EmptyState } from '../../shared/ui/EmptyState';
import { NoResultsState } from '../../shared/ui/NoResultsState';
import { PagedTable } from '../../shared/ui/PagedTable';
import { useRecordLink } from '../../shared/useRecordLink';
import styles from './ObservationTable.module.css';
import { PhotoThumbnail } from './PhotoThumbnail';
import { StateBadge } from './StateBadge';
import type { ObservationFilter } from './useObservationFilter';
import { useToday } from './useToday';

// Twice what a large screen shows. Each row also loads a thumbnail.
const PAGE_SIZE = 30;

type Observation = Schemas['Observation'];

interface Props {
  filter: ObservationFilter;
}

function EmptyList({ filter }: Props): ReactElement {
  const { t } = useTranslation();
  if (filter.search) {
    return <NoResultsState search={filter.search} />;
  }
  const isFiltered = filter.party !== '' || filter.due !== 'any';
  return isFiltered ? (
    <EmptyState
      icon="searchOff"
      title={t('common.noResults.title')}
      message={t('office.observations.noMatch')}
    />
  ) : (
    <EmptyState
      icon="observation"
      title={t(`observations.list.empty.${filter.status}`)}
      message={t(
        filter.query.projectId
          ? 'observations.list.empty.message'
          : 'office.observations.emptyMessage',
      )}
    />
  );
}

function ObservationCell({
  observation,
  isProjectShown,
}: {
  observation: Observation;
  isProjectShown: boolean;
}): ReactElement {
  const { number, text, photos, projectCode, projectTitle } = observation;
  return (
    <div className={styles.summary}>
      <PhotoThumbnail
        photo={photos.find(photo => !photo.isMissing)}
        size={40}
      />
      <div>
        <div className={styles.text}>
          <span className={styles.number}>{number}</span>{' '}
          {splitText(text).headline}
        </div>
        <div className={styles.detail}>
          {isProjectShown
            ? joinDetails(projectCode, projectTitle)
            : observation.planName}
        </div>
      </div>
    </div>
  );
}

/** A project's observations are by number, and those of all projects by due date. */
export function ObservationTable({ filter }: Props): ReactElement {
  const { t } = useTranslation();
  const today = useToday();
  const { formatShortDate } = useFormatters();
  const getObservationLink = useRecordLink('observation');
  const isAcrossProjects = filter.query.projectId === undefined;
  const query = useObservationList({
    ...filter.query,
    status: filter.statuses,
    limit: PAGE_SIZE,
    sort: isAcrossProjects ? 'dueDate' : undefined,
  });
  const columns: Column<Observation>[] = [
    {
      header: t('observations.detail.title'),
      isPrimary: true,
      renderCell: observation => (
        <ObservationCell
          observation={observation}
          isProjectShown={isAcrossProjects}
        />
      ),
    },
    {
      header: t('observations.form.responsibleParty'),
      width: '20%',
      renderCell: ({ responsibleParty = '–' }) => (
        <div className={styles.text}>{responsibleParty}</div>
      ),
    },
    {
      header: t('observations.form.dueDate'),
      width: 122,
      renderCell: ({ dueDate }) => (dueDate ? formatShortDate(dueDate) : '–'),
    },
    {
      header: t('office.observations.openedOn'),
      width: 122,
      isOptional: true,
      renderCell: ({ recordedAt }) => formatShortDate(recordedAt),
    },
    {
      header: t('observations.list.status'),
      width: 100,
      renderCell: observation => (
        <StateBadge state={getObservationState(observation, today)} />
      ),
    },
  ];
  return (
    <PagedTable
      label={t('observations.title')}
      query={query}
      columns={columns}
      getRowLink={({ id }) => getObservationLink(id)}
      empty={<EmptyList filter={filter} />}
    />
  );
}
