/** Kept out of the locale file, which ships to phones. */
export const copy = {
  title: 'Pretend phone',
  about: 'Not part of the app. It stands in for Android in this preview.',
  open: (app: string): string => `Open ${app}`,
  feed: 'Video feed',
  card: (index: number): string => `Clip ${index}`,
  swipe: 'Swipe up',
  swipeHint: 'Drag, scroll or tap. Swipes under 0.4 s apart count once.',
  home: 'Home',
  wall: 'The Wall',
  reminder: 'Reminder',
  pages: {
    accessibility: 'Accessibility settings',
    overlay: 'Overlay settings',
    appInfo: 'App info',
  },
  pageHint: 'Use the switches below, or go back without.',
  back: 'Back to the app',
  service: 'Accessibility service',
  overlay: 'Display over other apps',
  tomorrow: 'Skip to tomorrow',
};
