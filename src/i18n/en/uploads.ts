export const uploads = {
  title: 'Uploads',
  button: {
    pending_one: 'Uploads, 1 file waiting',
    pending_other: 'Uploads, {{count}} files waiting',
    stopped_one: 'Uploads, 1 file not uploaded',
    stopped_other: 'Uploads, {{count}} files not uploaded',
  },
  empty: {
    title: 'Nothing to upload',
    message:
      'Photos, scans and documents appear here while they are sent to their project.',
  },
  notice: {
    outdatedServer:
      'The studio’s server needs an update. Everything is saved on this phone, and will be sent after it.',
    foreground: {
      online: 'Keep Squadra open until the upload ends. The screen stays on.',
      offline:
        'No connection. Everything is saved on this phone. Keep Squadra open when you are back online.',
    },
    background: {
      online: 'You can leave Squadra or lock the phone: the upload continues.',
      offline:
        'No connection. Everything is saved on this phone. If you leave, Squadra waits {{minutes}} minutes for a connection.',
    },
  },
  background: {
    sending_one: '1 file left to send',
    sending_other: '{{count}} files left to send',
    offline_one: '1 file is waiting for a connection',
    offline_other: '{{count}} files are waiting for a connection',
    finishing: 'Finishing up',
  },
  banner: {
    empty: 'You can still take photos: they are saved on this phone.',
    pending_one:
      '1 file will be sent when you are back online, if Squadra is open.',
    pending_other:
      '{{count}} files will be sent when you are back online, if Squadra is open.',
    pendingUpdate_one:
      '1 file stays on this phone, and will be sent after the update.',
    pendingUpdate_other:
      '{{count}} files stay on this phone, and will be sent after the update.',
    stopped_one: '1 file stays on this phone until you send it from Uploads.',
    stopped_other:
      '{{count}} files stay on this phone until you send them from Uploads.',
  },
  selection: {
    title_one: '1 photo to send',
    title_other: '{{count}} photos to send',
    noProject: 'Choose a project',
  },
  unsentScan: 'Scan to send',
  defaultFolder: 'Default folder',
  progress: '{{doneCount}} of {{totalCount}} uploaded',
  resume: 'Resume',
  changeDestination: 'Change destination',
  showAll: 'Show all {{count}} files',
  showFewer: 'Show fewer',
  group: {
    preparing: 'preparing',
    uploading: 'uploading',
    paused: 'waiting for a connection',
    underOneMinute: 'less than a minute left',
    minutesLeft: 'about {{count}} min left',
    hoursLeft: 'about {{count}} h left',
    failed_one: '1 photo was not uploaded',
    failed_other: '{{count}} photos were not uploaded',
    failedDocument: 'the file was not uploaded',
    restorable_one:
      '1 photo that had arrived is in the trash with its folder. Change destination brings it back.',
    restorable_other:
      '{{count}} photos that had arrived are in the trash with their folder. Change destination brings them back.',
    cancelled: 'stopped',
  },
  finished: {
    photos_one: '1 photo saved to {{folder}}',
    photos_other: '{{count}} photos saved to {{folder}}',
    scan: '{{count}}-page scan saved to {{folder}}',
    document: '{{name}} saved to {{folder}}',
    version: 'New version of {{name}} saved',
    project: 'the project',
    moved_one: '1 file was moved elsewhere',
    moved_other: '{{count}} files were moved elsewhere',
    trashed_one: '1 file is in the trash',
    trashed_other: '{{count}} files are in the trash',
    inPreviousDestination_one: '1 already in the previous folder',
    inPreviousDestination_other: '{{count}} already in the previous folder',
    unavailable_one:
      '1 had already arrived, and is now deleted or in a project you cannot open',
    unavailable_other:
      '{{count}} had already arrived, and are now deleted or in a project you cannot open',
    unsettled_one:
      '1 file removed from this phone. Checking whether it had already arrived',
    unsettled_other:
      '{{count}} files removed from this phone. Checking whether they had already arrived',
    discarded_one: '1 file discarded',
    discarded_other: '{{count}} files discarded',
  },
  item: {
    waiting: 'Waiting',
    preparing: 'Preparing',
    uploading: 'Uploading',
    retrying: 'Trying again in {{count}}\u00a0s',
    done: 'Uploaded',
    moved: 'Moved elsewhere',
    trashed: 'In the trash',
    unavailable: 'Deleted, or in a project you cannot open',
  },
  cancel: {
    title: 'Cancel this upload?',
    message_one:
      '1 photo exists only on this phone. Send it to another project or folder, or discard it. Your photo library is not changed.',
    message_other:
      '{{count}} photos exist only on this phone. Send them to another project or folder, or discard them. Your photo library is not changed.',
    pdf: {
      message:
        'This PDF exists only on this phone. Send it to another project or folder, or discard it.',
      discard: 'Discard the PDF',
    },
    picked: {
      message:
        'Send this file to another project or folder, or discard the upload. Your original is not changed.',
      discard: 'Discard the upload',
    },
    changeDestination: 'Choose another destination',
    discard_one: 'Discard 1 photo',
    discard_other: 'Discard {{count}} photos',
    keep: 'Keep the upload',
  },
  notification_one: '1 file is waiting. Open Squadra to send it.',
  notification_other: '{{count}} files are waiting. Open Squadra to send them.',
  errors: {
    network: 'The server did not answer',
    rate_limited: 'The server is busy. Try again in a moment.',
    not_found: 'The project was deleted, or you are no longer assigned to it',
    folder_not_found: 'The folder is no longer in this project',
    folder_deleted: 'The folder was deleted',
    folder_moved: 'The folder was moved to another project',
    already_uploaded:
      'Already sent to a folder you can no longer open. Retry sends a copy here.',
    write_failed: 'The phone could not save this change. Try again.',
    file_missing: 'The file is no longer on this phone',
    file_unreadable: 'This image could not be read',
  },
};
