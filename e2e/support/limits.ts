import { expect } from './user';

export const SWIPES = 'Daily swipe limit';
export const MINUTES = 'Minutes limit (optional)';
export const SNAPCHAT_MINUTES = 'Snapchat’s own minutes';

export const separateSwitch = (user, app) => user.row(`${app}: Separate from the daily limit`);

export const says = (user, ...lines) =>
  expect(user.summary.getByRole('alert').or(user.summary.getByRole('status'))).toHaveText(lines);

/** Goes through set-up as far as Limits. */
export async function openLimits(user, apps) {
  await user.launch();
  await user.grantBoth();
  for (const app of apps) await user.row(app).click();
  await user.tap('Save');
  await user.isOn('Set your limits');
}

export async function typeSeparate(user, limits) {
  for (const [app, limit] of Object.entries(limits)) {
    await user.field(app).fill(String(limit));
    await separateSwitch(user, app).click();
  }
}

export async function setUpSeparate(user, { apps, separate, limits = {} }) {
  await openLimits(user, apps);
  await typeSeparate(user, separate);
  await user.saveLimits(limits);
}
