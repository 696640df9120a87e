export const notifications = {
  reminder: 'Reminder',
  disabled:
    'Notifications are off for Squadra, so this phone will not remind you.',
  pastTime:
    'That time has already passed ({{time}}), so this phone will not notify you.',
  inexact: 'This phone may deliver your reminders late.',
  allowExactAlarms: 'Allow alarms and reminders',
  allow: 'Allow notifications',
};
