import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { Schemas } from '../../../shared/api';
import { useFormatters } from '../../../shared/format';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  ListRow,
  PagedList,
  Screen,
  UnderlineTabs,
} from '../../../shared/ui';
import { usePagedFiles } from '../../files/api/files';
import { FileThumbnail } from '../../files/components/FileThumbnail';
import { getFileTimestamp } from '../../files/fileDates';
import { canUseAsPlan } from '../planRules';

const FILE_KINDS = ['document', 'photo'] as const;

/** Chooses the file of a new plan, or another file for `planId`. */
export function PlanFilesScreen({
  route,
  navigation,
}: StackScreenProps<'PlanFiles'>): ReactElement {
  const { projectId, planId } = route.params;
  const { t } = useTranslation();
  const { formatDate } = useFormatters();
  const [kind, setKind] = useState<Schemas['FileKind']>('document');
  const query = usePagedFiles({ projectId, kind });

  function renderFile(file: Schemas['FileItem']): ReactElement {
    const isUsable = canUseAsPlan(file);
    return (
      <ListRow
        title={file.name}
        titleColor={isUsable ? 'text' : 'textMuted'}
        subtitle={
          isUsable
            ? formatDate(getFileTimestamp(file))
            : t('plans.files.unusable')
        }
        showsFullText
        leading={<FileThumbnail file={file} />}
        onPress={
          isUsable
            ? () => navigation.replace('PlanForm', { fileId: file.id, planId })
            : undefined
        }
      />
    );
  }

  return (
    <Screen title={t('plans.files.title')}>
      <UnderlineTabs
        tabs={FILE_KINDS.map(key => ({ key, label: t(`plans.files.${key}`) }))}
        selectedKey={kind}
        onSelect={setKind}
      />
      <PagedList
        key={kind}
        query={query}
        renderItem={renderFile}
        emptyState={
          <EmptyState
            icon="plan"
            title={t('plans.files.empty.title')}
            message={t('plans.files.empty.message')}
            actions={[
              {
                label: t('common.addMedia'),
                onPress: () => navigation.navigate('Capture', { projectId }),
              },
            ]}
          />
        }
      />
    </Screen>
  );
}
