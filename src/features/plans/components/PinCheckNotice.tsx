import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { getErrorMessage, type Schemas } from '../../../shared/api';
import { spacing } from '../../../shared/theme';
import { Button, InlineMessage, useToast } from '../../../shared/ui';
import { useUpdatePlan } from '../api/plans';

/** Asks for the pins to be checked after the page's shape has changed. */
export function PinCheckNotice({
  plan: { id, version },
}: {
  plan: Schemas['Plan'];
}): ReactElement {
  const { t } = useTranslation();
  const showToast = useToast();
  const { mutate, isPending } = useUpdatePlan(id);
  return (
    <View style={styles.notice}>
      <InlineMessage
        tone="warning"
        icon="warning"
        message={t('plans.pinCheck.message')}
      />
      <Button
        variant="secondary"
        icon="check"
        label={t('plans.pinCheck.confirm')}
        isCompact
        isLoading={isPending}
        onPress={() =>
          mutate(
            { version, needsPinCheck: false },
            { onError: error => showToast(getErrorMessage(t, error)) },
          )
        }
      />
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingTop: spacing.sm,
  },
});
