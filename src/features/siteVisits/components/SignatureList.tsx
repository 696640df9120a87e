import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { SignaturePad } from '../../../shared/drawing/SignaturePad';
import { SignatureView } from '../../../shared/drawing/SignatureView';
import { MIN_TOUCH_SIZE, spacing } from '../../../shared/theme';
import {
  Avatar,
  Button,
  Card,
  ListRow,
  Text,
  Touchable,
  useSheet,
} from '../../../shared/ui';
import { useIsNarrowLayout } from '../../../shared/useIsNarrowLayout';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisitEditor } from '../hooks/useVisit';
import type { Visit } from '../model';
import { listPresentAttendees } from '../visitRules';
import { AttendeeSheet } from './AttendeeSheet';
import { FormSheet } from './FormSheet';

const SIGNATURE_WIDTH = 108;

/** One row for each attendee, which signs or corrects the name and role. */
export function SignatureList({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const save = useSave();
  const editor = useVisitEditor(visit.id);
  const isNarrow = useIsNarrowLayout();
  const padSheet = useSheet<string>();
  const attendeeSheet = useSheet<string>();
  const signer = visit.attendees.find(({ id }) => id === padSheet.subject);
  return (
    <>
      <Card>
        {listPresentAttendees(visit).map(({ id, name, role, signature }) => (
          <View key={id} role="group" aria-label={name} style={styles.row}>
            <View style={styles.attendee}>
              <ListRow
                title={name}
                subtitle={role}
                leading={!isNarrow && <Avatar name={name} />}
                showsChevron={false}
                showsFullText
                onPress={() => attendeeSheet.open(id)}
              />
            </View>
            {signature ? (
              <Touchable
                aria-label={t('siteVisits.finish.signedBy', { name })}
                onPress={() => padSheet.open(id)}
                style={styles.signature}
              >
                <SignatureView value={signature} width={SIGNATURE_WIDTH} />
              </Touchable>
            ) : (
              <Button
                isCompact
                variant="secondary"
                label={t('siteVisits.finish.sign')}
                onPress={() => padSheet.open(id)}
              />
            )}
          </View>
        ))}
      </Card>
      {signer && (
        <FormSheet
          key={`pad ${padSheet.key}`}
          {...padSheet.props}
          title={signer.name}
        >
          <Text color="textMuted">{t('siteVisits.finish.padHint')}</Text>
          <SignaturePad
            value={signer.signature ?? []}
            onChange={signature =>
              save(editor.setSignature(signer.id, signature))
            }
          />
        </FormSheet>
      )}
      {attendeeSheet.subject && (
        <AttendeeSheet
          key={attendeeSheet.key}
          {...attendeeSheet.props}
          visit={visit}
          attendeeId={attendeeSheet.subject}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingRight: spacing.lg,
    paddingVertical: spacing.xs,
  },
  attendee: { flex: 1 },
  signature: { minHeight: MIN_TOUCH_SIZE, justifyContent: 'center' },
});
