import { readSession } from '@cpr/service/courses/sessions/queries';
import type { TestService } from '@cpr/service/testing/installation';
import type { Page } from '@playwright/test';
import { expect, open } from './support/test';

/** Screens beneath the one in front stay in the page, hidden. */
export const shown = (page: Page, text: string | RegExp) =>
  page.getByText(text, { exact: true }).filter({ visible: true });
export const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });
export const field = (page: Page, name: string) => page.getByRole('textbox', { name });
export const heading = (page: Page, name: string) => page.getByRole('heading', { name, exact: true });

export async function fillForm(page: Page, { mobile = '9123 4567' } = {}): Promise<void> {
  await field(page, 'Full name').fill('Test Learner');
  await field(page, 'Mobile number').fill(mobile);
  await field(page, 'E-mail').fill('learner@example.com');
  await page.getByRole('radio', { name: '60 or over' }).click();
  await page.getByRole('checkbox').click();
}

export async function openFilledForm(page: Page, sessionId: string): Promise<void> {
  await open(page, `/courses/${sessionId}/book`);
  await fillForm(page);
}

export async function bookInApp(page: Page, sessionId: string): Promise<void> {
  await openFilledForm(page, sessionId);
  await button(page, 'Book my seat').click();
  await expect(heading(page, 'Booking confirmed')).toBeVisible();
}

/** The ids of the bookings that the browser posts from now on. */
export function watchPosts(page: Page): string[] {
  const ids: string[] = [];
  page.context().on('request', (request) => {
    if (request.method() === 'POST') ids.push((request.postDataJSON() as { id: string }).id);
  });
  return ids;
}

export async function seatsTaken({ context }: TestService, sessionId: string) {
  return (await readSession(context.db, sessionId))?.seatsTaken;
}
