import { expect, type Page } from '@playwright/test';

const playButton = (page: Page) => page.getByTestId('play-pause');

const waitUntilPlaying = (page: Page) => expect(playButton(page)).toHaveAccessibleName('Pause');

export const waitUntilPaused = (page: Page) =>
  expect(playButton(page)).toHaveAccessibleName('Play');

/** Taps a control that plays, and waits until the sound has ended. */
export async function playToEnd(page: Page, testId: string) {
  await page.getByTestId(testId).tap();
  await waitUntilPlaying(page);
  await waitUntilPaused(page);
}

export async function pauseAfter(page: Page, ms: number) {
  await waitUntilPlaying(page);
  await page.waitForTimeout(ms);
  await playButton(page).tap();
  await waitUntilPaused(page);
  // The sound fades out just after the button changes.
  await page.waitForTimeout(150);
}
