import { createStore } from 'zustand';

import { StandIn, type PhoneState } from './StandIn';
import type { Moment } from './TrackerBridge';

const STORAGE_KEY = 'pretend-phone';
const SYNC_MS = 250;

/** The clock is kept as its distance from real time, so that it runs on while the page is closed. */
interface Saved extends Partial<PhoneState> {
  aheadMs: number;
  bootedAt: number;
}

let realNow = Date.now();
let savedText = localStorage.getItem(STORAGE_KEY);
const { aheadMs, bootedAt, ...kept }: Saved = savedText
  ? JSON.parse(savedText)
  : { aheadMs: 0, bootedAt: realNow };

const startClock: Moment = {
  t: realNow + aheadMs,
  utcOffsetMinutes: -new Date().getTimezoneOffset(),
  elapsed: Math.max(0, realNow - bootedAt),
};

export const phone = new StandIn({ ...kept, clock: startClock }, remember);
export const phoneStore = createStore<PhoneState>(() => phone.state);

function remember(state: PhoneState): void {
  phoneStore.setState(state);
  const { clock, apps: _apps, ...rest } = state;
  const saved: Saved = { ...rest, aheadMs: clock.t - realNow, bootedAt: realNow - clock.elapsed };
  const text = JSON.stringify(saved);
  if (text !== savedText) localStorage.setItem(STORAGE_KEY, text);
  savedText = text;
}

/** Lets the real time that has passed pass on the stand-in's clock too. */
export function syncClock(): void {
  const passed = Math.max(0, Date.now() - realNow);
  realNow = Date.now();
  phone.pass(passed);
}

setInterval(syncClock, SYNC_MS);

// For browser tests, and for trying things from the console.
Object.assign(globalThis, { pretendPhone: phone });
