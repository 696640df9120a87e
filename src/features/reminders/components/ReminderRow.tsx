import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Schemas } from '../../../shared/api';
import { joinDetails, useFormatters } from '../../../shared/format';
import { createStylesHook, spacing } from '../../../shared/theme';
import { Icon, Text, Touchable } from '../../../shared/ui';
import { getReminderSection } from '../reminderSections';

interface Props {
  reminder: Schemas['Reminder'];
  isDone: boolean;
  now: Date;
  onToggle(): void;
}

export function ReminderRow({
  reminder,
  isDone,
  now,
  onToggle,
}: Props): ReactElement {
  const styles = useStyles();
  const navigation = useNavigation();
  const { formatDayAndTime } = useFormatters();
  const { id, text, dueAt, projectCode, projectTitle } = reminder;
  const isOverdue = !isDone && getReminderSection(dueAt, now) === 'overdue';
  return (
    <View style={styles.row}>
      <Touchable
        role="checkbox"
        aria-label={text}
        aria-checked={isDone}
        onPress={() => onToggle()}
        style={styles.checkbox}
      >
        <Icon
          name={isDone ? 'checkCircleFilled' : 'circle'}
          color={isDone ? 'accent' : 'textMuted'}
          size={26}
        />
      </Touchable>
      <Touchable
        onPress={() => navigation.navigate('Reminder', { reminderId: id })}
        style={styles.details}
      >
        <View style={styles.texts}>
          <Text
            variant="rowTitle"
            color={isDone ? 'textMuted' : 'text'}
            numberOfLines={3}
            style={isDone && styles.doneText}
          >
            {text}
          </Text>
          <Text variant="secondary" color={isOverdue ? 'danger' : 'textMuted'}>
            {formatDayAndTime(dueAt, now)}
          </Text>
          {projectCode ? (
            <Text variant="secondary" color="textMuted" numberOfLines={1}>
              {joinDetails(projectCode, projectTitle)}
            </Text>
          ) : null}
        </View>
        <Icon name="chevronRight" size={20} color="textMuted" />
      </Touchable>
    </View>
  );
}

const useStyles = createStylesHook(({ colors }) => ({
  row: { flexDirection: 'row', backgroundColor: colors.surface },
  checkbox: {
    justifyContent: 'center',
    paddingLeft: spacing.lg,
    paddingRight: spacing.md,
  },
  details: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingRight: spacing.lg,
    paddingVertical: spacing.md,
  },
  texts: { flex: 1, gap: 1 },
  doneText: { textDecorationLine: 'line-through' },
}));
