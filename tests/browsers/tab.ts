import { By, error, type WebDriver, type WebElement } from 'selenium-webdriver';

import type { Actor } from '../../tools/support/actor';
import { signInScript } from '../../tools/support/browser';

const PATIENCE_MS = 60_000;
const MISSED_TAPS = [
  error.StaleElementReferenceError,
  error.ElementClickInterceptedError,
  error.ElementNotInteractableError,
];

/** Runs in the page. Screens lower in the stack stay in it, hidden. */
const FIND = `
  const [selector, name] = arguments;
  return [...document.querySelectorAll(selector)].findLast((element) =>
    element.getClientRects().length > 0 &&
    element.ariaDisabled !== 'true' &&
    new RegExp(name).test((element.ariaLabel ?? element.innerText).replace(/\\p{Co}/gu, '').trim()));`;

/** The little of Playwright's way of finding and waiting that these tests need, over WebDriver. */
export class Tab {
  constructor(readonly driver: WebDriver) {}

  until<Value>(what: string, condition: () => Promise<Value>) {
    return this.driver.wait(condition, PATIENCE_MS, `Waited for ${what}`);
  }

  /** `name` is a regular expression for the label or text. */
  find(selector: string, name = '') {
    return this.until(`${selector} ${name}`, () =>
      this.driver.executeScript<WebElement>(FIND, selector, name),
    );
  }

  sees(text: string) {
    return this.find('body', text);
  }

  /** Again if the element was covered or replaced just then. */
  tap(selector: string, name = '') {
    return this.until(`a tap on ${selector} ${name}`, async () => {
      const element = await this.find(selector, name);
      return element.click().then(
        () => element,
        (cause) =>
          MISSED_TAPS.some((kind) => cause instanceof kind) ? null : Promise.reject(cause),
      );
    });
  }

  press(name: string) {
    return this.tap('button, [role=button], [role=tab], [role=link]', name);
  }

  async type(label: string, text: string) {
    await (await this.tap('input, textarea, [contenteditable]', label)).sendKeys(text);
  }

  /** WebDriver cannot answer the system's chooser, so the app's input is kept from opening it. */
  async choose(button: string, paths: string[]) {
    await this.driver.executeScript(`HTMLInputElement.prototype.click = function () {
      document.getElementById('chooser')?.remove();
      document.body.append(Object.assign(this, { id: 'chooser' }));
    }`);
    await this.press(button);
    const chooser = async () => (await this.driver.findElements(By.id('chooser')))[0];
    await (await this.until('the file chooser', chooser)).sendKeys(paths.join('\n'));
  }

  async signIn(actor: Actor) {
    await this.driver.get(`${actor.device.serverUrl}/icon.svg`);
    await this.driver.executeScript(`return ${signInScript(actor)}`);
  }

  text() {
    return this.driver.executeScript<string>('return document.body.innerText');
  }
}
