// Writes the paths of the Material Symbols that the app and the website use, so that their bundles omit the rest of the set.
import { writeFileSync } from 'node:fs';
import { icons as iconSet } from '@iconify-json/material-symbols';

const SHARED_SYMBOLS = {
  add: 'add-outline-rounded',
  arrowDown: 'arrow-downward-outline-rounded',
  arrowUp: 'arrow-upward-outline-rounded',
  building: 'apartment-outline-rounded',
  camera: 'photo-camera-outline-rounded',
  caption: 'notes-outline-rounded',
  check: 'check-outline-rounded',
  checkCircle: 'check-circle-outline-rounded',
  checkCircleFilled: 'check-circle-rounded',
  chevronDown: 'keyboard-arrow-down-outline-rounded',
  chevronLeft: 'chevron-left-outline-rounded',
  chevronRight: 'chevron-right-outline-rounded',
  chevronUp: 'keyboard-arrow-up-outline-rounded',
  clock: 'schedule-outline-rounded',
  close: 'close-outline-rounded',
  cloudOff: 'cloud-off-outline-rounded',
  cloudUpload: 'cloud-upload-outline-rounded',
  date: 'event-outline-rounded',
  delete: 'delete-outline-rounded',
  edit: 'edit-outline-rounded',
  error: 'error-rounded',
  file: 'draft-outline-rounded',
  folder: 'folder-outline-rounded',
  folderFilled: 'folder-rounded',
  grid: 'grid-view-outline-rounded',
  hidden: 'visibility-off-outline-rounded',
  history: 'history-outline-rounded',
  image: 'image-outline-rounded',
  imageBroken: 'broken-image-outline-rounded',
  info: 'info-outline-rounded',
  library: 'photo-library-outline-rounded',
  list: 'format-list-bulleted-outline-rounded',
  location: 'location-on-outline-rounded',
  locationOff: 'location-off-outline-rounded',
  lock: 'lock-outline-rounded',
  mail: 'mail-outline-rounded',
  markup: 'draw-outline-rounded',
  more: 'more-horiz',
  move: 'drive-file-move-outline-rounded',
  newFolder: 'create-new-folder-outline-rounded',
  observation: 'flag-outline-rounded',
  passkey: 'passkey-rounded',
  pdf: 'picture-as-pdf-outline-rounded',
  people: 'group-outline-rounded',
  peopleFilled: 'group-rounded',
  person: 'person-outline-rounded',
  phone: 'call-outline-rounded',
  plan: 'architecture-rounded',
  quote: 'receipt-long-outline-rounded',
  refresh: 'refresh-outline-rounded',
  report: 'lab-profile-outline-rounded',
  responsible: 'engineering-outline-rounded',
  restore: 'restore-from-trash-outline-rounded',
  search: 'search-outline-rounded',
  searchOff: 'search-off-outline-rounded',
  settings: 'settings-outline-rounded',
  settingsFilled: 'settings-rounded',
  signOut: 'logout-outline-rounded',
  siteVisit: 'assignment-outline-rounded',
  undo: 'undo-outline-rounded',
  uploadFile: 'upload-file-outline-rounded',
  void: 'block-outline-rounded',
  warning: 'warning-outline-rounded',
};

const PHONE_SYMBOLS = {
  addMedia: 'add-a-photo-outline-rounded',
  arrow: 'north-east-outline-rounded',
  back: 'arrow-back-ios-new-outline-rounded',
  bellOff: 'notifications-off-outline-rounded',
  calendar: 'calendar-month-outline-rounded',
  calendarFilled: 'calendar-month-rounded',
  calendarOff: 'event-busy-outline-rounded',
  cameraOff: 'no-photography-outline-rounded',
  circle: 'radio-button-unchecked-outline-rounded',
  cloudDone: 'cloud-done-outline-rounded',
  flashAuto: 'flash-auto-outline-rounded',
  flashOff: 'flash-off-outline-rounded',
  flashOn: 'flash-on-outline-rounded',
  home: 'home-outline-rounded',
  homeFilled: 'home-rounded',
  map: 'map-outline-rounded',
  nearMe: 'near-me-outline-rounded',
  pen: 'gesture-outline-rounded',
  reminders: 'checklist-outline-rounded',
  scan: 'document-scanner-outline-rounded',
  share: 'ios-share-outline-rounded',
  signature: 'signature-outline-rounded',
  startVisit: 'assignment-add-outline-rounded',
  visible: 'visibility-outline-rounded',
  weather: 'partly-cloudy-day-outline-rounded',
};

const OFFICE_SYMBOLS = {
  badge: 'badge-outline-rounded',
  badgeFilled: 'badge-rounded',
  copy: 'content-copy-outline-rounded',
  download: 'download-outline-rounded',
  fitScreen: 'fit-screen-outline-rounded',
  link: 'link-outline-rounded',
  observationFilled: 'flag-rounded',
  pause: 'pause-circle-outline-rounded',
  personAdd: 'person-add-outline-rounded',
  play: 'play-circle-outline-rounded',
  quoteFilled: 'receipt-long-rounded',
  send: 'send-outline-rounded',
  signed: 'verified-outline-rounded',
  spreadsheet: 'table-outline-rounded',
  upload: 'upload-outline-rounded',
  uploadFileFilled: 'upload-file-rounded',
  uploadFolder: 'drive-folder-upload-outline-rounded',
  zoomIn: 'zoom-in-outline-rounded',
  zoomOut: 'zoom-out-outline-rounded',
};

function getPathData(symbol: string): string {
  const icon = iconSet.icons[iconSet.aliases?.[symbol]?.parent ?? symbol];
  const pathData = icon?.body.match(/^<path [^>]*\bd="([^"]+)"\/>$/)?.[1];
  if (!pathData) {
    throw new Error(`Symbol "${symbol}" is missing or is not a single path`);
  }
  return pathData;
}

function writeIconPaths(
  outputPath: string,
  symbolByIconName: Record<string, string>,
): void {
  const entries = Object.entries(symbolByIconName)
    .sort()
    .map(([iconName, symbol]) => `  ${iconName}: '${getPathData(symbol)}',\n`);
  writeFileSync(
    outputPath,
    '// Generated by scripts/generateIcons.ts from Material Symbols (Google, Apache-2.0). Do not edit.\n' +
      `export const iconPaths = {\n${entries.join('')}};\n`,
  );
}

writeIconPaths('src/shared/ui/icons.gen.ts', {
  ...SHARED_SYMBOLS,
  ...PHONE_SYMBOLS,
});
writeIconPaths('office/shared/ui/icons.gen.ts', {
  ...SHARED_SYMBOLS,
  ...OFFICE_SYMBOLS,
});
