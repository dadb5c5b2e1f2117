export const common = {
  back: 'Back',
  goHome: 'Go to Home',
  notSaved: "Couldn't save. The device may be full: delete some pages to make room.",
} as const;

export const crash = { title: 'Something went wrong', text: 'Your pages are still saved.' } as const;
