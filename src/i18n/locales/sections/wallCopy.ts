export const wallCopy = {
  wall: {
    title: 'Limit reached. Back tomorrow.',
    reason: {
      swipes: 'Daily limit:\n%{used} of %{limit} swipes',
      minutes: 'Daily limit:\n%{used} of %{limit} minutes',
      own: '%{app}: %{used} of %{limit} swipes',
      earlier: 'Blocked before the date changed',
    },
    totals: 'Today: %{swipes}, %{minutes}',
    reopens: 'This app opens again at midnight.',
    button: 'Go to home screen',
  },
};
