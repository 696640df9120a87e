export const forms = {
  required: 'Fill in this field',
  tooLong: 'Use at most {{maxLength}} characters',
  invalid: 'Check this value',
  saved: 'Saved',
  partlySaved: 'Saved, except for what you changed meanwhile.',
  alreadySaved:
    'This has been saved already, and has changed since. Open it in another tab, and make your changes there.',
  typeForMore: 'Type to find more',
  draftRestored: 'Your unsaved changes are still here.',
  discardDraft: 'Discard them',
  changedElsewhere:
    'A colleague saved first. The form now has their changes as well as yours: check it and save again.',
  conflict: {
    title: 'A colleague changed the same fields',
    message: 'Choose what to keep, then save.',
    storedValue: 'Their version',
    emptyValue: '(empty)',
    keepOwn: 'Keep mine',
    useStored: 'Use theirs',
  },
};
