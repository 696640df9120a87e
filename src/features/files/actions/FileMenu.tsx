import { CommonActions, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { useScreenDispatch } from '../../../shared/navigation/useScreenDispatch';
import { spacing } from '../../../shared/theme';
import { Sheet } from '../../../shared/ui';
import { canUseAsPlan } from '../../plans/planRules';
import { FileProperties } from '../components/FileProperties';
import { MenuButton } from './MenuButton';
import { useFileActions } from './useFileActions';

interface Props {
  file: Schemas['FileItem'];
  /** Called after `file` was moved or deleted. By default, the screen closes. */
  onRemoved?(): void;
}

/** The viewer's menu. */
export function FileMenu({ file, onRemoved }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const dispatch = useScreenDispatch();
  const [showsDetails, setShowsDetails] = useState(false);
  const { actions, isDeleting, sheet } = useFileActions([file], {
    onRemoved: onRemoved ?? (() => dispatch(CommonActions.goBack())),
  });
  const params = { fileId: file.id };
  return (
    <>
      <MenuButton
        title={file.name}
        isDeleting={isDeleting}
        actions={[
          {
            icon: 'info',
            label: t('files.details.title'),
            onPress: () => setShowsDetails(true),
          },
          actions.caption,
          actions.rename,
          actions.move,
          canUseAsPlan(file) && {
            icon: 'plan',
            label: t('plans.useAsPlan'),
            onPress: () => navigation.navigate('PlanForm', params),
          },
          {
            icon: 'uploadFile',
            label: t('files.versions.upload'),
            onPress: () => navigation.navigate('NewVersion', params),
          },
          file.contentVersion > 1 && {
            icon: 'history',
            label: t('files.versions.title'),
            onPress: () => navigation.navigate('FileVersions', params),
          },
          actions.delete,
        ]}
      />
      {sheet}
      <Sheet
        isVisible={showsDetails}
        title={t('files.details.title')}
        onClose={() => setShowsDetails(false)}
      >
        <ScrollView contentContainerStyle={styles.details}>
          <FileProperties file={file} showsName />
        </ScrollView>
      </Sheet>
    </>
  );
}

const styles = StyleSheet.create({ details: { padding: spacing.lg } });
