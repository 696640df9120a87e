export const timeline = {
  title: 'Photos',
  projectTitle: '{{code}} · Photos',
  open: 'All photos',
  selectPhotos: 'Select photos',
  goToMonth: 'Go to month',
  showMonth: 'Show {{month}}',
  empty: {
    title: 'No photos yet',
    message: 'The photos of all of this project’s folders appear here, by day.',
  },
};
