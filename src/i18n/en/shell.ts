export const common = {
  back: 'Back',
  goHome: 'Go to Home',
  notSaved: "Couldn't save. The device may be full: delete some pages to make room.",
  pageDeleted: 'This page was deleted in another tab, so its lookups are no longer saved.',
  noInk: "Highlights can't be drawn, but lines are still read. Reopen the page to try again.",
} as const;

export const crash = { title: 'Something went wrong', text: 'Your pages are still saved.' } as const;
