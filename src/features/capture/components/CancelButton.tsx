import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton, TextButton } from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';

/** In a narrow layout it is an icon, which leaves room for the header's title. */
export function CancelButton(): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const props = { label: t('common.cancel'), onPress: navigation.goBack };
  return useIsNarrowLayout() ? (
    <IconButton icon="close" {...props} />
  ) : (
    <TextButton color="textMuted" {...props} />
  );
}
