export const reports = {
  title: 'Photo report',
  shortTitle: 'Photo report',
  titleLabel: 'Title',
  titleRequired: 'Enter a title',
  photosPerPage: 'Photos per page',
  layout_one: '1 photo per page',
  layout_other: '{{count}} photos per page',
  captionHint: 'Changes to captions apply to this report only.',
  photoNumber: 'Photo {{number}}',
  captionLabel: 'Caption of photo {{number}}',
  captionPlaceholder: 'Add a caption',
  removePhoto: 'Leave out photo {{number}}',
  create: 'Create report',
  creating: 'Creating the report…',
  photosRefused_one:
    '{{names}} was deleted or cannot be read, and is now left out. Create the report again.',
  photosRefused_other:
    '{{count}} photos were deleted or cannot be read, and are now left out: {{names}}. Create the report again.',
  moreNames: '{{names}} and {{count}} more',
  tooMany: {
    title: 'Maximum {{max}} photos per report',
    message:
      'You selected {{photoCount}}. Select fewer, or split them into several reports.',
    action: 'Change selection',
  },
  preview: 'Preview',
  edit: 'Edit',
  saveToFolder: 'Save to folder',
  upload: {
    pending: 'Uploading to {{folder}}…',
    retrying: 'Not in {{folder}} yet. Trying again…',
    saved: 'Saved to {{folder}}',
    failed: 'Not saved to {{folder}}. {{reason}}',
    stopped: 'The upload to {{folder}} was stopped.',
  },
};
