// Real touch events, sent through the browser's own input pipeline.
import type { CDPSession, Locator, Page } from '@playwright/test';

export interface Point {
  readonly x: number;
  readonly y: number;
}

const STEPS = 8;
const MS_BETWEEN_TAPS = 5;

const sessions = new WeakMap<Page, Promise<CDPSession>>();

/** "touchEnd" lifts the given fingers, or all when none is given. An id defaults to the place in the list. */
export async function touch(
  page: Page,
  type: 'touchStart' | 'touchMove' | 'touchEnd',
  fingers: readonly (Point & { readonly id?: number })[] = [],
  time?: number,
): Promise<void> {
  const session = sessions.get(page) ?? page.context().newCDPSession(page);
  sessions.set(page, session);
  const touchPoints = fingers.map((finger, id) => ({ id, ...finger }));
  await (
    await session
  ).send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: time && time / 1000 });
}

/** Moves fingers that are already down. `at` gives their places for a share of the way from 0 to 1. */
export async function glide(page: Page, at: (share: number) => readonly Point[]): Promise<void> {
  for (let step = 1; step <= STEPS; step++) await touch(page, 'touchMove', at(step / STEPS));
}

async function stroke(page: Page, at: (share: number) => readonly Point[]): Promise<void> {
  await touch(page, 'touchStart', at(0));
  await glide(page, at);
  await touch(page, 'touchEnd');
}

/** A point of an element, by shares of its width from the left and of its height from the top. */
export async function pointIn(target: Locator, across = 0.5, down = 0.5): Promise<Point> {
  const box = await target.boundingBox();
  if (!box) throw new Error(`${target.toString()} is not shown.`);
  return { x: box.x + box.width * across, y: box.y + box.height * down };
}

export async function drag(page: Page, from: Point, to: Point): Promise<void> {
  await stroke(page, (share) => [
    { x: from.x + (to.x - from.x) * share, y: from.y + (to.y - from.y) * share },
  ]);
}

/** Waits until a scroller has stood still for several frames. */
export async function settled(scroller: Locator): Promise<void> {
  await scroller.evaluate(async (element) => {
    for (let still = 0, offset = element.scrollLeft; still < 6; offset = element.scrollLeft) {
      await new Promise(requestAnimationFrame);
      still = element.scrollLeft === offset ? still + 1 : 0;
    }
  });
}

/** Drags a pager by one page without waiting for it to stop. "Next" moves the finger from left to right. */
export async function flick(pager: Locator, direction: 'next' | 'previous'): Promise<void> {
  const [left, right] = await Promise.all([pointIn(pager, 0.15), pointIn(pager, 0.85)]);
  await (direction === 'next' ? drag(pager.page(), left, right) : drag(pager.page(), right, left));
}

export async function swipe(pager: Locator, direction: 'next' | 'previous'): Promise<void> {
  await flick(pager, direction);
  await settled(pager);
}

/** Two fingers, one above the other. */
export function fingersAround({ x, y }: Point, gap: number): [Point, Point] {
  return [
    { x, y: y - gap / 2 },
    { x, y: y + gap / 2 },
  ];
}

export async function pinch(page: Page, centre: Point, fromGap: number, toGap: number): Promise<void> {
  await stroke(page, (share) => fingersAround(centre, fromGap + (toGap - fromGap) * share));
}

/** The taps are queued together and carry their own times, so a slow machine cannot stretch the time between them. */
export async function tapAt(page: Page, point: Point, times = 1): Promise<void> {
  const start = Date.now() - times * MS_BETWEEN_TAPS;
  const taps = Array.from({ length: times }, (_, tap) => [
    touch(page, 'touchStart', [point], start + tap * MS_BETWEEN_TAPS),
    touch(page, 'touchEnd', [], start + tap * MS_BETWEEN_TAPS),
  ]);
  await Promise.all(taps.flat());
}
