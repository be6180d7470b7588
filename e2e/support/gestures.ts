import type { Locator, Page } from '@playwright/test';
import {
  DOUBLE_TAP_INTERVAL_MS,
  NEW_CONTROL_RADIUS,
} from '../../components/ui/tapGuard';

interface Point {
  x: number;
  y: number;
}

const SWIPE_STEP_COUNT = 12;
const SWIPE_DISTANCE = 200;
const TAP_DURATION_MS = 40;
// Mouse events report whole pixels.
const ROUNDING_TOLERANCE = 2;

const lastClickPointsByPage = new WeakMap<Page, Point>();

/** Scrolls `element` into view, waits until it is stationary and returns its center. */
export async function getCenterPoint(element: Locator): Promise<Point> {
  await element.hover();
  const bounds = await element.boundingBox();
  if (!bounds) {
    throw new Error('element has no bounding box');
  }
  return { x: bounds.x + bounds.width / 2, y: bounds.y + bounds.height / 2 };
}

/** Use it instead of `Locator.click`: near the previous click, it first waits until the click cannot be a double tap. */
export async function clickElement(element: Locator): Promise<void> {
  const page = element.page();
  const point = await getCenterPoint(element);
  const lastPoint = lastClickPointsByPage.get(page);
  if (
    lastPoint &&
    Math.hypot(point.x - lastPoint.x, point.y - lastPoint.y) <=
      NEW_CONTROL_RADIUS + ROUNDING_TOLERANCE
  ) {
    await page.waitForTimeout(DOUBLE_TAP_INTERVAL_MS);
  }
  lastClickPointsByPage.set(page, point);
  await element.click();
}

/** Touches each of `points`, `intervalMs` apart. The sequence forms no double tap with the steps around it. */
export async function tapPoints(
  page: Page,
  points: Point[],
  intervalMs: number,
): Promise<void> {
  const session = await page.context().newCDPSession(page);
  await page.waitForTimeout(DOUBLE_TAP_INTERVAL_MS);
  const startedAtMs = Date.now();
  for (const [tapIndex, point] of points.entries()) {
    // Explicit timestamps keep the interval exact on a slow machine.
    const tappedAtMs = startedAtMs + tapIndex * intervalMs;
    await page.waitForTimeout(Math.max(0, tappedAtMs - Date.now()));
    await session.send('Input.dispatchTouchEvent', {
      type: 'touchStart',
      touchPoints: [point],
      timestamp: tappedAtMs / 1000,
    });
    await session.send('Input.dispatchTouchEvent', {
      type: 'touchEnd',
      touchPoints: [],
      timestamp: (tappedAtMs + TAP_DURATION_MS) / 1000,
    });
  }
  await page.waitForTimeout(DOUBLE_TAP_INTERVAL_MS);
  await session.detach();
}

/** Touches the center of `element` twice, whatever is there the second time. */
export async function doubleTapElement(
  element: Locator,
  intervalMs: number,
): Promise<void> {
  const point = await getCenterPoint(element);
  await tapPoints(element.page(), [point, point], intervalMs);
}

export async function swipeElement(
  element: Locator,
  direction: 'left' | 'right',
): Promise<void> {
  const { x, y } = await getCenterPoint(element);
  const deltaX = direction === 'right' ? SWIPE_DISTANCE : -SWIPE_DISTANCE;
  const startX = x - deltaX / 2;

  const page = element.page();
  const session = await page.context().newCDPSession(page);
  for (let stepIndex = 0; stepIndex <= SWIPE_STEP_COUNT; stepIndex++) {
    await session.send('Input.dispatchTouchEvent', {
      type: stepIndex === 0 ? 'touchStart' : 'touchMove',
      touchPoints: [{ x: startX + (deltaX * stepIndex) / SWIPE_STEP_COUNT, y }],
    });
  }
  await session.send('Input.dispatchTouchEvent', {
    type: 'touchEnd',
    touchPoints: [],
  });
  await session.detach();
}
