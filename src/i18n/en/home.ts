export const home = {
  title: 'Squadra',
  greeting: {
    morning: 'Good morning, {{name}}',
    afternoon: 'Good afternoon, {{name}}',
    evening: 'Good evening, {{name}}',
  },
  counts: {
    projects_one: 'Project in progress',
    projects_other: 'Projects in progress',
    appointments_one: 'Appointment today',
    appointments_other: 'Appointments today',
    reminders_one: 'Reminder due',
    reminders_other: 'Reminders due',
  },
  tiles: { addMedia: 'Add media', map: 'Map', reminders: 'Reminders' },
  nextUp: 'Next up',
  noAppointments: {
    title: 'No appointments',
    action: 'Add one to your calendar',
  },
  seeAll: 'See all',
};
