export const site = {
  startVisit: 'Start site visit',
  plans: {
    add: 'Add',
    empty: {
      title: 'No plans yet',
      message: 'Use a page of a PDF, or an image, to pin observations on it.',
    },
  },
  visits: {
    missingPhotos_one: '1 photo is missing',
    missingPhotos_other: '{{count}} photos are missing',
    missingPlans_one: '1 plan is missing',
    missingPlans_other: '{{count}} plans are missing',
    title: 'Site visits',
    number: 'Minutes no. {{number}}',
    showEarlier: 'Show earlier visits',
    newCount_one: '{{count}} new',
    newCount_other: '{{count}} new',
    resolvedCount_one: '{{count}} resolved',
    resolvedCount_other: '{{count}} resolved',
    empty: {
      title: 'No site visits yet',
      message: 'The minutes of each visit appear here.',
    },
  },
};
