import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useDevice } from '../../../shared/device';
import { joinDetails } from '../../../shared/format';
import { spacing } from '../../../shared/theme';
import { Chip, Section, useSheet, useToast } from '../../../shared/ui';
import { useSave } from '../../uploads/hooks/useSave';
import { useSiteCopy } from '../hooks/useSiteCopy';
import { useVisitEditor } from '../hooks/useVisit';
import { MAX_ATTENDEE_COUNT, type Attendee, type Visit } from '../model';
import { isBlank, isSameName, listPresentAttendees } from '../visitRules';
import { AttendeeSheet } from './AttendeeSheet';

const MAX_SUGGESTION_COUNT = 8;

/** Toggles the visit's attendees, and offers those of the project's earlier visits. */
export function AttendeeChips({ visit }: { visit: Visit }): ReactElement {
  const { t } = useTranslation();
  const { createUuid } = useDevice();
  const showToast = useToast();
  const save = useSave();
  const editor = useVisitEditor(visit.id);
  const sheet = useSheet<string>();
  const previousAttendees =
    useSiteCopy(visit.destination.projectId)?.attendees ?? [];
  const suggestions = previousAttendees
    .slice(0, MAX_SUGGESTION_COUNT)
    .filter(
      ({ name }) =>
        !visit.attendees.some(
          attendee => attendee.id === name || isSameName(attendee.name, name),
        ),
    )
    .map(({ name, role = '' }) => ({ id: name, name, role, isPresent: false }));

  function checkCapacity(): boolean {
    const isFull = listPresentAttendees(visit).length >= MAX_ATTENDEE_COUNT;
    if (isFull) {
      showToast(t('siteVisits.attendees.limit', { count: MAX_ATTENDEE_COUNT }));
    }
    return !isFull;
  }

  function toggleAttendee({ id, name, role, isPresent }: Attendee): void {
    if (isPresent || checkCapacity()) {
      void save(editor.setAttendee({ id, name, role, isPresent: !isPresent }));
    }
  }

  return (
    <Section
      title={t('siteVisits.attendees.title')}
      action={{
        label: t('siteVisits.attendees.add'),
        onPress: () => checkCapacity() && sheet.open(createUuid()),
      }}
    >
      <View
        role="group"
        aria-label={t('siteVisits.attendees.title')}
        style={styles.chips}
      >
        {[
          ...visit.attendees.filter(({ name }) => !isBlank(name)),
          ...suggestions,
        ].map(attendee => (
          <Chip
            key={attendee.id}
            role="checkbox"
            label={joinDetails(attendee.name, attendee.role)}
            isSelected={attendee.isPresent}
            onPress={() => toggleAttendee(attendee)}
          />
        ))}
      </View>
      {sheet.subject && (
        <AttendeeSheet
          key={sheet.key}
          {...sheet.props}
          visit={visit}
          attendeeId={sheet.subject}
        />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: spacing.sm },
});
