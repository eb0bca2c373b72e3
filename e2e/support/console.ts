import type { Role } from '@cpr/core/staff/roles';
import { writeMadeUpSets } from '@cpr/service/aeds/open-data/testing/made-up-sets';
import { addTestMember, TEST_PASSWORD } from '@cpr/service/staff/testing';
import type { TestService } from '@cpr/service/testing/installation';
import type { Download, Page } from '@playwright/test';
import { test as base, expect } from './test';

export const DESK = { width: 1280, height: 900 };

/** Signs the page's browser in as a new member, without going through the form. */
export async function signIn(page: Page, service: TestService, role: Role = 'administrator'): Promise<void> {
  const { email } = await addTestMember(service, role);
  await page.request.post(`${service.address}/api/staff/sign-in`, {
    data: { email, password: TEST_PASSWORD },
    failOnStatusCode: true,
  });
}

export async function openConsole(page: Page, path: string): Promise<void> {
  await page.goto(`/console/#${path}`);
  await page.getByRole('heading', { level: 1 }).waitFor();
}

export const field = (page: Page, label: string) => page.getByLabel(label, { exact: true });
export const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });

export async function fill(page: Page, values: Record<string, string>): Promise<void> {
  for (const [label, value] of Object.entries(values)) await field(page, label).fill(value);
}

/** Presses Save and waits until the form has been left. */
export async function save(page: Page): Promise<void> {
  const form = page.url();
  await button(page, 'Save').click();
  await expect(page).not.toHaveURL(form);
}

/** Presses a button that asks first, and agrees. */
export async function confirm(page: Page, name: string): Promise<void> {
  await button(page, name).click();
  await page.getByRole('dialog').getByRole('button', { name }).click();
}

export async function upload(page: Page, label: string, name: string, buffer: Buffer): Promise<void> {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(page, label).click()]);
  await chooser.setFiles({ name, buffer, mimeType: 'application/octet-stream' });
}

/** Chooses a format from an open Export menu. */
export async function download(page: Page, format: string): Promise<Download> {
  const choice = page.getByRole('menuitem', { name: format });
  const [file] = await Promise.all([page.waitForEvent('download'), choice.click()]);
  return file;
}

/** Opens "Book someone" on a roster, and fills it in. */
export async function fillCaller(page: Page, name: string, number: string): Promise<void> {
  await button(page, 'Book someone').click();
  await fill(page, { Name: name, 'Phone number': number });
  await page.getByRole('checkbox', { name: /They agree/ }).check();
}

/** `page` stays a phone, for the app. The service has made-up open data. */
export const test = base.extend<{ desk: Page }>({
  async installation({ installation }, use) {
    await writeMadeUpSets(String(installation.env.OPEN_DATA_DIR));
    await use(installation);
  },
  /** An administrator's wide window. */
  async desk({ context, service }, use) {
    const desk = await context.newPage();
    await desk.setViewportSize(DESK);
    await signIn(desk, service);
    await use(desk);
  },
});
