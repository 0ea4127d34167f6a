export const wallCopy = {
  wall: {
    title: 'Limit reached. Back tomorrow.',
    reason: {
      swipes: 'Daily limit: %{limit} swipes',
      minutes: 'Daily limit: %{limit} minutes',
      own: 'Limit for %{app}: %{limit} swipes',
      earlier: 'Blocked before the date changed',
    },
    totals: 'Today: %{swipes}, %{minutes}',
    reopens: 'This app opens again at midnight.',
    button: 'Go to home screen',
  },
};
