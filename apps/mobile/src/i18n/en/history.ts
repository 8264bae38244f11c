export const history = {
  title: 'History',
  caption: 'Kept only on this device',
  notLoaded: 'Not checked yet',
  newWarning: 'New warning',
  addedReports: '{{count, number}} new reports',
  addedReports_one: '1 new report',
  newsSource:
    '“New” means since you last looked. It comes from the labels on this device, and no number is sent.',
  deleted: 'Deleted from history',
  delete: 'Delete',
  deleteNumber: 'Delete {{number}} from history',
  clearAll: 'Clear all',
  confirmTitle: 'Clear all history?',
  confirmBody: 'The details saved for offline use go too. This cannot be undone.',
  emptyTitle: 'No searches yet',
  emptyBody: 'Numbers that you look up appear here, and open offline too.',
  emptyAction: 'Look up a number',
};
