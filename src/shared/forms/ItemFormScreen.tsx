import { useNavigation } from '@react-navigation/native';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';
import {
  FormProvider,
  type FieldValues,
  type UseFormReturn,
} from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { spacing } from '../theme';
import {
  Card,
  Icon,
  InlineMessage,
  ListRow,
  QueryContent,
  Screen,
  ScrollContent,
  Skeleton,
  SkeletonBlock,
  TextButton,
} from '../ui';
import { useIsNarrowLayout } from '../useIsNarrowLayout';
import type { ItemFormActions } from './useItemForm';

const SKELETON_LABEL_WIDTHS = [48, 60, 52, 72];

interface Props<Values extends FieldValues> {
  form: UseFormReturn<Values>;
  title: string;
  isNew: boolean;
  deleteLabel: string;
  actions: ItemFormActions;
  children: ReactNode;
}

/** A form with Cancel and Save in its header and Delete after its fields. */
export function ItemFormScreen<Values extends FieldValues>({
  form,
  title,
  isNew,
  deleteLabel,
  actions,
  children,
}: Props<Values>): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isNarrow = useIsNarrowLayout();
  const shortTitle = t(
    `calendar.itemForm.shortTitle.${isNew ? 'new' : 'edit'}`,
  );
  const isBusy = actions.isSaving || actions.isDeleting;
  return (
    <Screen
      title={isNarrow ? shortTitle : title}
      hidesAccessory
      leftAction={
        <TextButton
          label={t('common.cancel')}
          color="textMuted"
          onPress={navigation.goBack}
        />
      }
      rightAction={
        <TextButton
          label={t('common.save')}
          isLoading={isBusy}
          onPress={actions.save}
        />
      }
    >
      {actions.message ? (
        <View style={styles.message}>
          <InlineMessage message={actions.message} />
        </View>
      ) : null}
      <ScrollContent contentStyle={isBusy && styles.busyContent}>
        <FormProvider {...form}>{children}</FormProvider>
        {actions.confirmDeletion && (
          <Card>
            <ListRow
              title={deleteLabel}
              titleColor="danger"
              leading={<Icon name="delete" color="danger" />}
              showsChevron={false}
              onPress={actions.confirmDeletion}
            />
          </Card>
        )}
      </ScrollContent>
    </Screen>
  );
}

/** The loading and error states of a form whose item has not arrived. */
export function ItemFormPlaceholder({
  title,
  query,
}: {
  title: string;
  query: UseQueryResult;
}): ReactElement {
  const skeleton = (
    <Skeleton style={styles.skeleton}>
      {SKELETON_LABEL_WIDTHS.map(width => (
        <View key={width} style={styles.skeletonField}>
          <SkeletonBlock width={width} height={14} />
          <SkeletonBlock height={46} />
        </View>
      ))}
    </Skeleton>
  );
  return (
    <Screen title={title} hidesAccessory>
      <QueryContent query={query} skeleton={skeleton}>
        {() => null}
      </QueryContent>
    </Screen>
  );
}

const styles = StyleSheet.create({
  message: { paddingHorizontal: spacing.lg, paddingTop: spacing.md },
  busyContent: { pointerEvents: 'none' },
  skeleton: { gap: spacing.lg, padding: spacing.lg },
  skeletonField: { gap: spacing.sm },
});
