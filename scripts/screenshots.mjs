// Pictures of the web build: screenshots.mjs <folder> [--dark] [--size 320x568] [--large-text] [scene…]
import path from 'node:path';
import { parseArgs } from 'node:util';

import { startBrowser } from '../tests/browser/support/app.mjs';
import { doubleTextSize, openScene, SCENES } from '../tests/browser/support/scenes.mjs';

const { values, positionals } = parseArgs({
  allowPositionals: true,
  options: {
    dark: { type: 'boolean' },
    'large-text': { type: 'boolean' },
    size: { type: 'string', default: '390x844' },
  },
});
const [folder, ...names] = positionals;
const [width, height] = values.size.split('x').map(Number);

const browser = await startBrowser();
for (const name of names.length > 0 ? names : Object.keys(SCENES)) {
  const colorScheme = values.dark ? 'dark' : 'light';
  const app = await openScene(browser, name, { colorScheme, viewport: { width, height } });
  if (values['large-text']) await doubleTextSize(app.page);
  await app.page.screenshot({ path: path.join(folder, `${name}.png`) });
  await app.close();
}
await browser.stop();
