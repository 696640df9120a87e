import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { TextButton, useConfirm } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisitEditor } from '../hooks/useVisit';
import type { Visit } from '../model';
import { canReopen, isWaiting } from '../visitRules';

export function DiscardVisitButton({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const confirm = useConfirm();
  const save = useSave();
  const editor = useVisitEditor(visit.id);

  async function discardVisit(): Promise<void> {
    const mayHaveArrived = isWaiting(visit) && !canReopen(visit);
    const isConfirmed = await confirm({
      title: t('siteVisits.discard.title'),
      message: t(
        `siteVisits.discard.${mayHaveArrived ? 'unconfirmedMessage' : 'message'}`,
      ),
      confirmLabel: t('common.discard'),
    });
    if (isConfirmed) {
      navigation.goBack();
      await save(editor.discard());
    }
  }

  return (
    <View style={styles.button}>
      <TextButton
        label={t('siteVisits.discard.action')}
        color="danger"
        onPress={discardVisit}
      />
    </View>
  );
}

const styles = StyleSheet.create({ button: { alignItems: 'center' } });
