import { dashboardCopy } from './sections/dashboardCopy';
import { limitsCopy } from './sections/limitsCopy';
import { setupCopy } from './sections/setupCopy';
import { wallCopy } from './sections/wallCopy';

export const en = {
  appName: 'Scroll Limit Blocker',
  common: {
    back: 'Back',
    cancel: 'Cancel',
    save: 'Save',
    retry: 'Try again',
    loading: 'Loading',
    step: 'Step %{step} of %{steps}',
    outOf: '%{used}/%{limit}',
    list: '%{others} and %{last}',
  },
  units: {
    swipes: { one: '1 swipe', other: '%{count} swipes' },
    minutes: { one: '1 minute', other: '%{count} minutes' },
    days: { one: '1 day', other: '%{count} days' },
  },
  dateFormats: { weekday: '%A', weekdayShort: '%a', dayMonth: '%-d %b', dayMonthYear: '%-d %b %Y' },
  tabs: { dashboard: 'Dashboard', trends: 'Trends', settings: 'Settings' },

  reminder: {
    left: '%{amount} left',
    swipes: 'Daily limit: %{amount} left',
    own: 'Own limit: %{amount} left',
  },
  service: {
    description:
      'Counts your swipes in the apps you pick, reminds you near your limit, and blocks those apps at it. It reads which app you are using, the active window’s number, type and height, and whether a keyboard is open. When something scrolls or changes, it reads what kind of thing it is, how far it moved and its position. Android says that it can view the content of your screen, but it never reads text, messages or what you type. Nothing leaves your phone.',
  },

  storage: {
    writeTitle: 'Storage error',
    writeBody:
      '%{cause} Your latest counts and changes aren’t stored yet, and will be lost if the app or the phone restarts.',
    readTitle: 'Can’t open your data',
    readBody:
      '%{cause} For now, your limits aren’t checked. Apps that are already blocked stay blocked.',
    full: 'The phone’s storage is full. Free some space.',
    damaged: 'The data file is damaged.',
    newer:
      'Your data was saved by a newer version of this app. It is safe: update the app to open it.',
    inUse:
      'Your data is open somewhere else. In a browser, close the other tab and reload this one.',
    failing: 'The data file can’t be used right now.',
    afresh: 'Start afresh',
    afreshTitle: 'Replace the damaged file?',
    afreshBody: 'Any settings and history that the app couldn’t read will be lost for good.',
    afreshConfirm: 'Replace the file',
  },
  crash: {
    title: 'This screen stopped working',
    body: 'Your limits and history are unchanged.',
  },
  ...wallCopy,
  ...setupCopy,
  ...limitsCopy,
  ...dashboardCopy,
};
