import { Group, Text, UnstyledButton } from '@mantine/core';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { usePagedFiles } from '../../../src/features/files/api/files';
import { getThumbnailUrl } from '../../../src/features/files/api/previews';
import { canUseAsPlan } from '../../../src/features/plans/planRules';
import { useApi, type Schemas } from '../../../src/shared/api';
import { MarkedUpImage } from '../../shared/MarkedUpImage';
import { Dialog } from '../../shared/ui/Dialog';
import { EmptyState } from '../../shared/ui/EmptyState';
import { FilterChips } from '../../shared/ui/FilterChips';
import { Icon } from '../../shared/ui/Icon';
import { NextPageButton } from '../../shared/ui/NextPageButton';
import { NoResultsState } from '../../shared/ui/NoResultsState';
import { QueryContent } from '../../shared/ui/QueryContent';
import { SearchField } from '../../shared/ui/SearchField';
import styles from './FilePickerDialog.module.css';

type FileItem = Schemas['FileItem'];

const KINDS = ['document', 'photo'] as const;

function FileTile({
  file,
  onClick,
}: {
  file: FileItem;
  onClick(): void;
}): ReactElement {
  const api = useApi();
  const { name, markup } = file;
  return (
    <UnstyledButton title={name} className={styles.tile} onClick={onClick}>
      <span className={styles.thumbnail}>
        {file.hasThumbnail ? (
          <MarkedUpImage
            src={getThumbnailUrl(api, file)}
            alt=""
            markup={markup}
            fit="cover"
          />
        ) : (
          <Icon name="file" size={32} color="textMuted" />
        )}
      </span>
      <Text span size="xs" lineClamp={2}>
        {name}
      </Text>
    </UnstyledButton>
  );
}

interface Props {
  projectId: string;
  purpose: 'plan' | 'photo';
  onPick(file: FileItem): void;
  onClose(): void;
}

/** Offers the project's files that can be shown as a plan, or attached as a photo. */
export function FilePickerDialog({
  projectId,
  purpose,
  onPick,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const isForPlan = purpose === 'plan';
  const [kind, setKind] = useState<Schemas['FileKind']>(
    isForPlan ? 'document' : 'photo',
  );
  const [search, setSearch] = useState('');
  const query = usePagedFiles({
    projectId,
    kind,
    search: search || undefined,
  });
  const emptyState = search ? (
    <NoResultsState search={search} />
  ) : (
    <EmptyState
      icon={isForPlan ? 'plan' : 'image'}
      title={t('plans.files.empty.title')}
      message={t(
        isForPlan
          ? 'plans.files.empty.message'
          : 'office.observations.photos.empty',
      )}
    />
  );

  return (
    <Dialog
      title={t(
        isForPlan ? 'plans.files.title' : 'office.observations.photos.add',
      )}
      size="xl"
      closeOnClickOutside={false}
      onClose={onClose}
    >
      <Group justify="space-between" gap="sm" mb="md">
        <SearchField
          label={t('office.site.searchFiles')}
          value={search}
          onChange={setSearch}
        />
        {isForPlan && (
          <FilterChips<Schemas['FileKind']>
            label={t('office.site.fileKind')}
            options={KINDS.map(value => ({
              value,
              label: t(`plans.files.${value}`),
            }))}
            value={kind}
            onChange={setKind}
          />
        )}
      </Group>
      <div className={styles.results}>
        <QueryContent query={query}>
          {({ pages }) => {
            const files = pages
              .flatMap(page => page.items)
              .filter(canUseAsPlan);
            return (
              <>
                {files.length === 0 && !query.hasNextPage && emptyState}
                <div className={styles.grid}>
                  {files.map(file => (
                    <FileTile
                      key={file.id}
                      file={file}
                      onClick={() => onPick(file)}
                    />
                  ))}
                </div>
                <NextPageButton query={query} />
              </>
            );
          }}
        </QueryContent>
      </div>
    </Dialog>
  );
}
