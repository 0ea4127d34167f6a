import type { AppEvent } from '@/native/TrackerBridge';

/** If writes fail for more events than this, the oldest are lost. The totals never are. */
const MAX_EVENTS = 10_000;
const PAGE_SIZE = 50;

export type ScrollEvent = {
  id: string;
  packageName: string;
  occurredAt: number;
  kind: AppEvent['type'];
};

/** The newest events, oldest first. They are kept in pages so that adding one copies few of them. */
export interface EventBuffer {
  pages: readonly (readonly ScrollEvent[])[];
  /** How many were ever added. */
  count: number;
}

export const EMPTY_BUFFER: EventBuffer = { pages: [], count: 0 };

export function bufferEvent({ pages, count }: EventBuffer, event: AppEvent): EventBuffer {
  const { type: kind, packageName, t: occurredAt, elapsed } = event;
  const id = [occurredAt, elapsed, count].map((part) => part.toString(36)).join('-');
  const startsPage = count % PAGE_SIZE === 0;
  const fullPages = startsPage ? pages.slice(-MAX_EVENTS / PAGE_SIZE) : pages.slice(0, -1);
  const openPage = startsPage ? [] : (pages.at(-1) ?? []);
  return {
    pages: [...fullPages, [...openPage, { id, packageName, occurredAt, kind }]],
    count: count + 1,
  };
}

/** Up to one page of the events that follow the first `saved`, and the count that they reach. */
export function nextEvents(
  { pages, count }: EventBuffer,
  saved: number,
): { events: readonly ScrollEvent[]; count: number } {
  const first = Math.max(saved, count - MAX_EVENTS);
  const droppedPages = Math.ceil(count / PAGE_SIZE) - pages.length;
  const events =
    pages[Math.floor(first / PAGE_SIZE) - droppedPages]?.slice(first % PAGE_SIZE) ?? [];
  return { events, count: first + events.length };
}
