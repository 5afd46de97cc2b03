import { mkdirSync, writeFileSync } from 'node:fs';

import { By, type WebDriver, type WebElement } from 'selenium-webdriver';

import type { Actor } from '../../tools/support/actor';
import { signInScript } from '../../tools/support/browser';

const PATIENCE_MS = 30_000;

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

  async press(name: string) {
    await (await this.find('button, [role=button], [role=tab], [role=link]', name)).click();
  }

  async type(label: string, text: string) {
    const field = await this.find('input, textarea, [contenteditable]', label);
    await field.click();
    await field.sendKeys(text);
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

  async screenshot(name: string) {
    mkdirSync('test-results', { recursive: true });
    writeFileSync(`test-results/${name}.png`, await this.driver.takeScreenshot(), 'base64');
  }
}
