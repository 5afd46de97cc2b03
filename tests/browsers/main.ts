// The guest's story and Review in WebKit and Firefox: npm run test:browsers [-- WebKit]
import { after, before, describe, it } from 'node:test';

import { WEB_ROOT } from '../../tools/support/browser';
import { startWorld, type World } from '../support/world';
import { BROWSERS, installBrowsersIfMissing } from './drivers';
import { STORIES } from './stories';
import { Tab } from './tab';

const chosen = process.argv.length > 2 ? process.argv.slice(2) : Object.keys(BROWSERS);

installBrowsersIfMissing();

let world: World;
before(async () => void (world = await startWorld({ webRoot: WEB_ROOT })));
after(() => world.close());

for (const browser of chosen) {
  describe(browser, () => {
    for (const [title, story] of Object.entries(STORIES)) {
      it(title, { timeout: 150_000 }, async () => {
        const { driver, close } = await BROWSERS[browser]();
        const tab = new Tab(driver);
        try {
          await story(tab, world);
        } catch (error) {
          console.error(`The page said:\n${await tab.text()}`);
          throw error;
        } finally {
          await close();
        }
      });
    }
  });
}
