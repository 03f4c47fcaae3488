// Tests that share one browser, each with the app open in a fresh profile.
import { after, test } from 'node:test';

import { startBrowser } from './app.mjs';

export const browser = await startBrowser();
after(() => browser.stop());

export const appTest = (name, route, options, run) =>
  test(name, async () => {
    const app = await browser.open(route, options);
    try {
      await run(app);
    } finally {
      await app.close();
    }
  });
