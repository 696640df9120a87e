import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../../../shared/theme';
import { useSheet } from '../../../shared/ui';
import { ButtonRow } from '../components/ButtonRow';
import { FolderNameSheet, type FolderNameSubject } from './FolderNameSheet';

/** The buttons below a project's top-level folders. */
export function ProjectFolderActions({
  projectId,
}: {
  projectId: string;
}): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const nameSheet = useSheet<FolderNameSubject>();
  return (
    <View style={styles.actions}>
      <ButtonRow
        buttons={[
          {
            icon: 'newFolder',
            label: t('files.folderActions.create'),
            variant: 'secondary',
            isCompact: true,
            onPress: () => nameSheet.open({}),
          },
          {
            icon: 'delete',
            label: t('files.trash.title'),
            variant: 'secondary',
            isCompact: true,
            onPress: () => navigation.navigate('Trash', { projectId }),
          },
        ]}
      />
      <FolderNameSheet
        key={nameSheet.key}
        {...nameSheet.props}
        projectId={projectId}
      />
    </View>
  );
}

const styles = StyleSheet.create({ actions: { padding: spacing.lg } });
