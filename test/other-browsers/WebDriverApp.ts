import { expect } from '@playwright/test';
import { By, until } from 'selenium-webdriver';
import { english } from '../support/estimateOf';

const STEP_MS = 20_000;

/** Runs in the page: the first match in the open dialog, or else in the screen on top, that starts with these words. */
function findInView(selector, words) {
  const isShown = element => element.getClientRects().length > 0 && !element.closest('[aria-hidden=true]');
  const view = [...window.document.querySelectorAll('main, [aria-modal]')].filter(isShown).pop();
  const nameOf = element => element.getAttribute('aria-label') ?? element.textContent;
  return [...(view?.querySelectorAll(selector) ?? [])].find(match => isShown(match) && nameOf(match).startsWith(words));
}

/** Uses the app through WebDriver as a person would, by the words on the screen. */
export class WebDriverApp {
  constructor(driver) {
    this.driver = driver;
  }

  find(selector, words = '', timeout = STEP_MS) {
    const look = () => this.driver.executeScript(findInView, selector, words);
    return this.driver.wait(look, timeout, `No ${selector} with "${words}"`, 50);
  }

  heading(words, timeout) {
    return this.find('h1, h2', words, timeout);
  }

  /** Tries again while the control is covered or being replaced. */
  click(selector, words) {
    return expect(async () => (await this.find(selector, words)).click()).toPass({ timeout: 2 * STEP_MS });
  }

  press(words, role = 'button') {
    return this.click(`[role=${role}]`, words);
  }

  /** As someone who still works in Luxembourg and has nothing to add. Each answer is stored before the next. */
  async answerQuestions() {
    for (const [topic, answer] of Object.entries({ work: 'Yes', abroad: 'No', study: 'No', children: 'No' })) {
      const group = `[role=radiogroup][aria-label="${english.t(`life.${topic}.question`)}"]`;
      await this.click(`${group} [role=radio]`, answer);
      await this.find(`${group} [aria-checked=true]`, answer);
    }
  }

  async type(label, text) {
    await (await this.find('input', label)).sendKeys(text);
  }

  /** WebDriver cannot answer the system's file dialog, so that stays shut and the input is given the files. */
  async pickFiles(button, path) {
    await this.driver.executeScript('HTMLInputElement.prototype.click = () => {}');
    await this.press(button);
    const input = await this.driver.wait(until.elementLocated(By.css('input[type=file]')), STEP_MS);
    await input.sendKeys(path);
  }

  /** The text of the file that the button hands to the browser, whose dialog is again left shut. */
  async download(button) {
    await this.driver.executeScript(
      'HTMLAnchorElement.prototype.click = async function () { window.downloaded = await (await fetch(this.href)).text() }',
    );
    await this.press(button);
    return this.driver.wait(() => this.driver.executeScript('return window.downloaded'), STEP_MS);
  }

  shownText() {
    return this.driver.executeScript('return document.body.innerText');
  }

  async figure() {
    return (await this.find('[data-testid=headline] [data-testid=figure]')).getText();
  }

  /** WebDriver's own refresh is a forced one in Firefox, which goes past the service worker. */
  async reload() {
    const page = await this.driver.findElement(By.css('body'));
    await this.driver.executeScript('setTimeout(() => location.reload())');
    await this.driver.wait(until.stalenessOf(page), STEP_MS);
  }

  untilStoredOffline() {
    const isStored = 'return navigator.serviceWorker.controller?.state === "activated"';
    return this.driver.wait(() => this.driver.executeScript(isStored), 3 * STEP_MS, 'The app was not stored');
  }
}
