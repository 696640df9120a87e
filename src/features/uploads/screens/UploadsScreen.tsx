import { FlashList } from '@shopify/flash-list';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useIsOnline } from '../../../shared/api';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import {
  EmptyState,
  Icon,
  ListRow,
  Screen,
  ScrollContent,
  useBottomInset,
} from '../../../shared/ui';
import { CardSegment } from '../components/CardSegment';
import { FinishedGroupRow } from '../components/FinishedGroupRow';
import { GroupSummary } from '../components/GroupSummary';
import { ItemRow } from '../components/ItemRow';
import { UploadNotices } from '../components/UploadNotices';
import { useCancelDialog } from '../hooks/useCancelDialog';
import { useNotificationPermissionRequest } from '../hooks/useNotificationPermissionRequest';
import { useUnsentFileCount } from '../hooks/useUnsentFileCount';
import { createUploadRows, type UploadRow } from '../uploadRows';
import { selectGroups, selectVisits } from '../uploadsSlice';

export function UploadsScreen({
  navigation,
}: StackScreenProps<'Uploads'>): ReactElement {
  const { t } = useTranslation();
  const isOnline = useIsOnline();
  const paddingBottom = useBottomInset();
  const groups = useSelector(selectGroups);
  const visits = useSelector(selectVisits);
  const unsentFileCount = useUnsentFileCount();
  const { openDialog, dialog } = useCancelDialog();
  const [expandedGroupId, setExpandedGroupId] = useState<string>();
  const rows = useMemo(
    () => createUploadRows(groups, expandedGroupId),
    [expandedGroupId, groups],
  );
  useNotificationPermissionRequest();

  function renderRowContent(row: UploadRow): ReactElement {
    switch (row.type) {
      case 'group':
        return <GroupSummary group={row.group} onCancel={openDialog} />;
      case 'finished':
        return <FinishedGroupRow group={row.group} />;
      case 'item':
        return (
          <ItemRow
            item={row.item}
            isStopped={row.isGroupCancelled || !isOnline}
          />
        );
      case 'toggle':
        return (
          <ListRow
            title={
              row.isExpanded
                ? t('uploads.showFewer')
                : t('uploads.showAll', { count: row.group.items.length })
            }
            titleColor="accent"
            showsChevron={false}
            trailing={
              <Icon
                name={row.isExpanded ? 'chevronUp' : 'chevronDown'}
                size={20}
                color="accent"
              />
            }
            onPress={() =>
              setExpandedGroupId(row.isExpanded ? undefined : row.group.id)
            }
          />
        );
    }
  }

  return (
    <Screen title={t('uploads.title')} hidesAccessory>
      {rows.length > 0 || visits.length > 0 || unsentFileCount > 0 ? (
        <FlashList
          data={rows}
          keyExtractor={row => row.key}
          getItemType={row => row.type}
          renderItem={({ item: row }) => (
            <CardSegment startsCard={row.startsCard} endsCard={row.endsCard}>
              {renderRowContent(row)}
            </CardSegment>
          )}
          ListHeaderComponent={UploadNotices}
          // A new group at the top must become visible.
          maintainVisibleContentPosition={{ disabled: true }}
          contentContainerStyle={{ paddingBottom }}
        />
      ) : (
        <ScrollContent>
          <EmptyState
            icon="cloudDone"
            title={t('uploads.empty.title')}
            message={t('uploads.empty.message')}
            actions={[
              {
                label: t('common.addMedia'),
                icon: 'addMedia',
                onPress: () => navigation.navigate('Capture'),
              },
            ]}
          />
        </ScrollContent>
      )}
      {dialog}
    </Screen>
  );
}
