import type { Page } from '@playwright/test';

export interface Point {
  x: number;
  y: number;
}

export async function centreOf(page: Page, testId: string): Promise<Point> {
  const box = (await page.getByTestId(testId).boundingBox())!;
  return { x: box.x + box.width / 2, y: box.y + box.height / 2 };
}

export const rightOf = ({ x, y }: Point, distancePt: number): Point => ({ x: x + distancePt, y });

/** Read-outs follow a gesture or playback in a render that gives way to other work. */
const untilIdle = (page: Page) =>
  page.evaluate(() => new Promise((done) => requestIdleCallback(() => done(0), { timeout: 1000 })));

/** Real touches, through the browser's own input pipeline. */
export async function fingers(page: Page) {
  const session = await page.context().newCDPSession(page);
  let held: Point[] = [];
  const send = (type: 'touchStart' | 'touchMove' | 'touchEnd', points: Point[]) => {
    held = points;
    const touchPoints = points.map((point, id) => ({ ...point, id }));
    return session.send('Input.dispatchTouchEvent', { type, touchPoints });
  };
  const nextFrame = () => page.evaluate(() => new Promise(requestAnimationFrame));

  const hand = {
    press: (point: Point) => send('touchStart', [...held, point]),
    async moveTo(targets: Point[], steps = 6) {
      const origins = held;
      for (let step = 1; step <= steps; step++) {
        const part = (from: number, to: number) => from + ((to - from) * step) / steps;
        await send(
          'touchMove',
          origins.map(({ x, y }, id) => ({ x: part(x, targets[id].x), y: part(y, targets[id].y) })),
        );
      }
      await nextFrame();
    },
    async lift() {
      await send('touchEnd', []);
      await nextFrame();
      await untilIdle(page);
    },
    async tap(point: Point) {
      await hand.press(point);
      await hand.lift();
    },
    async drag(from: Point, distancePt: number) {
      await hand.press(from);
      await hand.moveTo([rightOf(from, distancePt)]);
      await hand.lift();
    },
    async pinch(middle: Point, fromSpreadPt: number, toSpreadPt: number) {
      await hand.press(rightOf(middle, -fromSpreadPt / 2));
      await hand.press(rightOf(middle, fromSpreadPt / 2));
      await hand.moveTo([rightOf(middle, -toSpreadPt / 2), rightOf(middle, toSpreadPt / 2)]);
      await hand.lift();
    },
  };
  return hand;
}

export async function shownSeconds(page: Page, field: string): Promise<number> {
  await untilIdle(page);
  const text = await page.getByTestId(`${field}-field`).inputValue();
  return text.split(':').reduce((seconds, part) => seconds * 60 + Number(part), 0);
}

export async function loupeFrame(page: Page): Promise<number> {
  await untilIdle(page);
  return Number((await page.getByTestId('loupe-frame').innerText()).replaceAll(',', ''));
}

const CONTROLS =
  'button, input, [role=radio], [role=switch], [role=menuitem], [role=slider], [role=tab]';

/** The names of the controls that are too small for a thumb. */
export const controlsUnder44Pt = (page: Page) =>
  page.locator(CONTROLS).evaluateAll((controls) =>
    controls
      .filter((control) => {
        const { width, height } = control.getBoundingClientRect();
        return width > 0 && Math.min(width, height) < 43.9;
      })
      .map((control) => `under 44 pt: ${control.ariaLabel ?? control.textContent}`),
  );
