import { AxeBuilder } from '@axe-core/playwright';
import type { Environment } from '@cpr/service/platform/settings';
import { createInstallation, type Installation, type TestService } from '@cpr/service/testing/installation';
import { test as base, expect, type Page } from '@playwright/test';

interface Fixtures {
  /** For `test.use`. */
  serviceOptions: { demo?: boolean; env?: Environment; now?: () => number };
  installation: Installation;
  /** The real service on an empty database of its own, in this process, so a test can seed `service.context.db`. */
  service: TestService;
  watchdog: void;
}

const BLOCKED = 'Blocked by the content policy:';

export const test = base.extend<Fixtures>({
  serviceOptions: [{}, { option: true }],
  async installation({ serviceOptions }, use) {
    const installation = await createInstallation({ env: serviceOptions.env });
    await use(installation);
    await installation.remove();
  },
  service: async ({ installation, serviceOptions }, use) => use(await installation.start(serviceOptions)),
  baseURL: ({ service }, use) => use(service.address),
  // Fails a test on an uncaught error in the page, on anything that the content policy blocks, or on a request to anywhere but loopback.
  watchdog: [
    async ({ context }, use) => {
      const faults: string[] = [];
      context.on('weberror', (error) => faults.push(String(error.error().stack)));
      context.on('console', (line) => line.text().startsWith(BLOCKED) && faults.push(line.text()));
      await context.addInitScript((blocked) => {
        addEventListener('securitypolicyviolation', ({ effectiveDirective, blockedURI, sourceFile }) =>
          console.error(`${blocked} ${effectiveDirective} ${blockedURI} ${sourceFile}`),
        );
      }, BLOCKED);
      context.on('request', (request) => {
        const { protocol, hostname } = new URL(request.url());
        if (protocol.startsWith('http') && hostname !== '127.0.0.1')
          faults.push(`Requested ${request.url()}`);
      });
      await use();
      expect(faults).toEqual([]);
    },
    { auto: true },
  ],
});

export { expect };

/** Opens a page and waits until its script has taken over from the served HTML. */
export async function open(page: Page, path: string): Promise<void> {
  await page.goto(path);
  await page.locator('html[data-ready]').waitFor({ state: 'attached' });
}

/** A fresh install, on the web: one visit to Home, until the service worker has the app. */
export async function install(page: Page): Promise<void> {
  await open(page, '/');
  await page.waitForFunction(() => navigator.serviceWorker.controller);
}

/** Airplane mode. The service stops too, because a service worker's own requests escape the emulation. */
export async function goOffline(page: Page, service: TestService): Promise<void> {
  await page.context().setOffline(true);
  await service.stop();
}

export async function expectAccessible(page: Page): Promise<void> {
  // A colour that is still fading in would be judged half way.
  await page.evaluate(() =>
    Promise.allSettled(
      document.getAnimations().flatMap((each) => (each instanceof CSSTransition ? each.finished : [])),
    ).then(() => undefined),
  );
  const { violations } = await new AxeBuilder({ page })
    .options({ rules: { 'target-size': { enabled: true } } })
    .analyze();
  expect(
    violations.map(({ id, nodes }) => ({ id, nodes: nodes.map(({ html }) => html.slice(0, 200)) })),
  ).toEqual([]);
}
