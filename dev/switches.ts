const PERMISSION_STATES = ['undetermined', 'granted', 'denied'] as const;

/** The simulated state of the phone. The first option of each switch is its default. */
export const SWITCH_OPTIONS = {
  network: ['online', 'offline'],
  camera: PERMISSION_STATES,
  location: PERMISSION_STATES,
  notifications: PERMISSION_STATES,
  alarms: ['exact', 'inexact'],
  background: ['ios', 'android'],
  mapKey: ['present', 'missing'],
  cameraFault: ['none', 'start', 'shot'],
} as const;

export type SwitchName = keyof typeof SWITCH_OPTIONS;

export function getSwitch(name: SwitchName): string {
  return localStorage.getItem(`switch.${name}`) ?? SWITCH_OPTIONS[name][0];
}

export function setSwitch(name: SwitchName, value: string): void {
  localStorage.setItem(`switch.${name}`, value);
}

/** Prompts once with the browser's dialog, as the system does, and returns whether access is granted. */
export function requestPermission(
  name: 'camera' | 'location' | 'notifications',
): boolean {
  if (getSwitch(name) === 'undetermined') {
    // eslint-disable-next-line no-alert -- The dialog stands in for the system's permission prompt.
    const isGranted = confirm(`Allow Squadra to use: ${name}?`);
    setSwitch(name, isGranted ? 'granted' : 'denied');
  }
  return getSwitch(name) === 'granted';
}
