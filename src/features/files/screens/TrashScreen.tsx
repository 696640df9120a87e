import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { StackScreenProps } from '../../../shared/navigation/routes';
import { createStylesHook, spacing } from '../../../shared/theme';
import {
  Button,
  EmptyState,
  RowList,
  Screen,
  SkeletonRows,
  Text,
  TextButton,
  usePagedSource,
} from '../../../shared/ui';
import { useCurrentTime } from '../../../shared/useCurrentTime';
import { useFileRestoration } from '../actions/useFileRestoration';
import { useTrash } from '../api/trash';
import { BottomBar } from '../components/BottomBar';
import { TrashRow } from '../components/TrashRow';

export function TrashScreen({
  route,
}: StackScreenProps<'Trash'>): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const now = useCurrentTime();
  const source = usePagedSource(useTrash(route.params.projectId));
  const { restoreFiles, isRestoring } = useFileRestoration();
  const [selectedIds, setSelectedIds] = useState<string[]>([]);
  const files = source.items ?? [];
  const selectedFiles = files.filter(file => selectedIds.includes(file.id));
  const hasSelectedAll = selectedFiles.length === files.length;

  function toggleFile(fileId: string): void {
    setSelectedIds(ids =>
      ids.includes(fileId) ? ids.filter(id => id !== fileId) : [...ids, fileId],
    );
  }

  async function restoreSelection(): Promise<void> {
    if (await restoreFiles(selectedFiles)) {
      setSelectedIds([]);
    }
  }

  const header = (
    <View style={styles.header}>
      <Text variant="secondary" color="textMuted" style={styles.notice}>
        {t('files.trash.retention')}
      </Text>
      <TextButton
        label={t(
          hasSelectedAll ? 'files.trash.selectNone' : 'files.trash.selectAll',
        )}
        onPress={() =>
          setSelectedIds(hasSelectedAll ? [] : files.map(file => file.id))
        }
      />
    </View>
  );
  return (
    <Screen title={t('files.trash.title')}>
      <RowList
        source={source}
        header={files.length > 0 ? header : undefined}
        skeleton={<SkeletonRows leadingSize={56} />}
        renderItem={file => (
          <TrashRow
            file={file}
            now={now}
            isSelected={selectedIds.includes(file.id)}
            onToggle={() => toggleFile(file.id)}
          />
        )}
        emptyState={
          <EmptyState
            icon="delete"
            title={t('files.trash.empty.title')}
            message={t('files.trash.empty.message')}
          />
        }
      />
      {files.length > 0 && (
        <BottomBar>
          <Button
            icon="restore"
            label={t('files.trash.restore', { count: selectedFiles.length })}
            isDisabled={selectedFiles.length === 0}
            isLoading={isRestoring}
            onPress={restoreSelection}
          />
        </BottomBar>
      )}
    </Screen>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    padding: spacing.xs,
    paddingLeft: spacing.lg,
    borderBottomWidth: 1,
    borderBottomColor: colors.border,
  },
  notice: { flex: 1 },
}));
