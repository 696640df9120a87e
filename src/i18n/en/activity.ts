export const activity = {
  title: 'Activity',
  empty: {
    title: 'No activity yet',
    message: 'New photos, documents, quotes and status changes appear here.',
  },
  added: {
    byActor: {
      photos_one: '{{actor}} added a photo',
      photos_other: '{{actor}} added {{count}} photos',
      files_one: '{{actor}} added a file',
      files_other: '{{actor}} added {{count}} files',
      namedFile: '{{actor}} added {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Photo added',
      photos_other: '{{count}} photos added',
      files_one: 'File added',
      files_other: '{{count}} files added',
      namedFile: '{{fileName}} added',
    },
  },
  moved: {
    byActor: {
      photos_one: '{{actor}} moved a photo to {{folderName}}',
      photos_other: '{{actor}} moved {{count}} photos to {{folderName}}',
      files_one: '{{actor}} moved a file to {{folderName}}',
      files_other: '{{actor}} moved {{count}} files to {{folderName}}',
      namedFile: '{{actor}} moved {{fileName}} to {{folderName}}',
    },
    withoutActor: {
      photos_one: 'Photo moved to {{folderName}}',
      photos_other: '{{count}} photos moved to {{folderName}}',
      files_one: 'File moved to {{folderName}}',
      files_other: '{{count}} files moved to {{folderName}}',
      namedFile: '{{fileName}} moved to {{folderName}}',
    },
  },
  movedOut: {
    byActor: {
      photos_one: '{{actor}} moved a photo to another project',
      photos_other: '{{actor}} moved {{count}} photos to another project',
      files_one: '{{actor}} moved a file to another project',
      files_other: '{{actor}} moved {{count}} files to another project',
      namedFile: '{{actor}} moved {{fileName}} to another project',
    },
    withoutActor: {
      photos_one: 'Photo moved to another project',
      photos_other: '{{count}} photos moved to another project',
      files_one: 'File moved to another project',
      files_other: '{{count}} files moved to another project',
      namedFile: '{{fileName}} moved to another project',
    },
  },
  deleted: {
    byActor: {
      photos_one: '{{actor}} deleted a photo',
      photos_other: '{{actor}} deleted {{count}} photos',
      files_one: '{{actor}} deleted a file',
      files_other: '{{actor}} deleted {{count}} files',
      namedFile: '{{actor}} deleted {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Photo deleted',
      photos_other: '{{count}} photos deleted',
      files_one: 'File deleted',
      files_other: '{{count}} files deleted',
      namedFile: '{{fileName}} deleted',
    },
  },
  restored: {
    byActor: {
      photos_one: '{{actor}} restored a photo',
      photos_other: '{{actor}} restored {{count}} photos',
      files_one: '{{actor}} restored a file',
      files_other: '{{actor}} restored {{count}} files',
      namedFile: '{{actor}} restored {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Photo restored',
      photos_other: '{{count}} photos restored',
      files_one: 'File restored',
      files_other: '{{count}} files restored',
      namedFile: '{{fileName}} restored',
    },
  },
  replaced: {
    byActor: {
      photos_one: '{{actor}} updated a photo',
      photos_other: '{{actor}} updated {{count}} photos',
      files_one: '{{actor}} updated a file',
      files_other: '{{actor}} updated {{count}} files',
      namedFile: '{{actor}} updated {{fileName}}',
    },
    withoutActor: {
      photos_one: 'Photo updated',
      photos_other: '{{count}} photos updated',
      files_one: 'File updated',
      files_other: '{{count}} files updated',
      namedFile: '{{fileName}} updated',
    },
  },
  folderDeleted: {
    byActor: '{{actor}} deleted the folder {{folderName}}',
    withoutActor: 'Folder deleted: {{folderName}}',
  },
  project: {
    in_progress: 'Project resumed',
    completed: 'Project completed',
    suspended: 'Project suspended',
  },
  quote: {
    draft: 'Quote {{number}} back in draft',
    sent: 'Quote {{number}} sent',
    accepted: 'Quote {{number}} accepted',
    rejected: 'Quote {{number}} rejected',
  },
  plan: {
    created: 'New plan: {{name}}',
    updated: 'Plan changed: {{name}}',
    deleted: 'Plan removed: {{name}}',
  },
  observation: {
    created: 'Observation {{number}} opened',
    updated: 'Observation {{number}} corrected',
    comment: 'Update on observation {{number}}',
    open: 'Observation {{number}} marked as open',
    resolved: 'Observation {{number}} resolved',
    void: 'Observation {{number}} voided',
  },
  siteVisit: 'Site visit: minutes no. {{number}}',
  client: {
    created: 'New client: {{name}}',
    updated: 'Client updated: {{name}}',
    deleted: 'Client deleted: {{name}}',
  },
  appointment: {
    created: 'New appointment: {{title}}',
    updated: 'Appointment changed: {{title}}',
    deleted: 'Appointment deleted: {{title}}',
  },
};
