export const limitsCopy = {
  picker: {
    title: 'Pick your apps',
    scope:
      'Swipes up or down count anywhere in a picked app. At your limit, the whole app is blocked until tomorrow.',
    search: 'Search apps',
    clearSearch: 'Clear search',
    sections: { shortVideo: 'Short-video apps', picked: 'Picked earlier', others: 'Other apps' },
    count: { zero: 'No apps picked', one: '1 app picked', other: '%{count} apps picked' },
    nonePicked: 'Pick at least one app',
    loading: 'Finding your apps',
    failedTitle: 'Couldn’t list your apps',
    failed: 'Your picked apps haven’t changed.',
    emptyTitle: 'No apps to pick',
    empty: 'Install the app you want to limit, then come back.',
    noMatchTitle: 'No app matches',
    noMatch: 'No app’s name has “%{query}” in it. Try a shorter part of the name.',
    notInstalled: 'Not installed',
    unpickWaits: 'Stays limited until tomorrow',
    minutesOnly: 'Spotlight needs a minutes limit',
    alsoBlocks: {
      messages: 'Messages get blocked too',
      longVideos: 'Long videos get blocked too',
      wholeApp: 'The whole app gets blocked',
    },
  },
  saving: {
    blocksNow: {
      one: 'You have used up this limit today. Saving blocks %{apps} until tomorrow.',
      other: 'You have used up this limit today. Saving blocks these apps until tomorrow: %{apps}.',
    },
    saveAndBlock: 'Save and block now',
    notStored:
      'Your changes are not stored yet. They apply for now, but will be lost if the app or the phone restarts. %{cause}',
    continueAnyway: 'Continue anyway',
  },

  limits: {
    title: 'Set your limits',
    lead: 'A lower limit applies at once. Once you have scrolled today, a higher one starts tomorrow.',
    swipes: 'Daily swipe limit',
    swipesHint: 'All picked apps together, from %{min} to %{max}.',
    minutes: 'Daily minutes limit (optional)',
    minutesHint: 'All picked apps together, from %{min} to %{max}.',
    none: 'None',
    suggestMinutes:
      'Swipes in Snapchat’s Spotlight can’t be counted. Add a minutes limit to stop it.',
    own: 'Each app’s own swipe limit (optional)',
    effects: {
      sooner: 'Stops this app sooner. Its swipes still count toward the daily limit.',
      allowance: 'Gives this app its own allowance. Its swipes don’t count toward the daily limit.',
    },
    effectsTomorrow: {
      sooner: 'From tomorrow, this stops the app sooner. Today the app keeps its own allowance.',
      allowance:
        'From tomorrow, this is the app’s own allowance. Today its swipes still count toward the daily limit.',
    },
    cannotRaise: 'Once you save this, you can’t raise it again for today.',
    losesAllowance:
      'Once you save this, today’s swipes in this app count toward the daily limit. You can’t undo that until tomorrow.',
    missing: 'Enter a number from %{min} to %{max}.',
    notWhole: 'Use a whole number in digits, from %{min} to %{max}.',
    outOfRange: 'Enter a number from %{min} to %{max}.',
    notSaved: 'Nothing was saved. Check the fields marked in red.',
  },
  waiting: {
    daily: { changed: '%{limit} from tomorrow', removed: 'No limit from tomorrow' },
    own: { changed: 'Own limit of %{limit} from tomorrow', removed: 'No own limit from tomorrow' },
  },
  unsaved: {
    title: 'Leave without saving?',
    body: 'The changes you made on this screen will be lost.',
    leave: 'Discard changes',
    stay: 'Keep editing',
  },
};
