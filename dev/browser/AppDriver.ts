import type { Locator, Page } from '@playwright/test';
import { createWording, type Wording } from '@/modules/i18n';
import type { Profile } from '@/modules/profile';
import type { Language } from '@/utils/language';
import { parseAmount } from '@/utils/parseAmount';
import type { YearRun } from '../demoProfiles';
import { databaseOf } from '../memoryDatabase';
import { storedFile } from './storedFile';

/** Uses the app in a browser as a person would, by the words on the screen. */
export class AppDriver {
  t: Wording['t'];

  constructor(
    readonly page: Page,
    language: Language,
  ) {
    this.t = createWording(language, 'euros').t;
  }

  /** The open dialog, or else the screen on top. */
  get view(): Locator {
    return this.page.getByRole('main').or(this.page.locator('[aria-modal]')).last();
  }

  get headline(): Locator {
    return this.view.getByTestId('headline').filter({ visible: true });
  }

  button = (name: string | RegExp): Locator => this.view.getByRole('button', { name, exact: true });

  /** A row that leads on, whose name also holds its figures. */
  row = (name: string): Locator => this.view.getByRole('button', { name }).first();

  field = (name: string): Locator => this.view.getByRole('textbox', { name, exact: true });

  text = (text: string | RegExp): Locator => this.view.getByText(text).filter({ visible: true }).first();

  press = (name: string | RegExp): Promise<void> => this.button(name).click();

  back = (): Promise<void> => this.press(this.t('common.back'));

  choose = (question: string, answer: string): Promise<void> =>
    this.view.getByRole('radiogroup', { name: question }).getByRole('radio', { name: answer }).click();

  figure = async (): Promise<number | null> => parseAmount(await this.headline.getByTestId('figure').innerText());

  /** Opens the app on a database file, or on these profiles. */
  async replaceData(stored: readonly Profile[] | Uint8Array): Promise<void> {
    await this.page.goto('icon-192.png');
    await storedFile(this.page, stored instanceof Uint8Array ? stored : (await databaseOf(stored)).file);
    await this.page.goto('.');
  }

  /** Opens the app for the first time and passes Onboarding. */
  async launch(stored: readonly Profile[] | Uint8Array = []): Promise<void> {
    await (stored.length > 0 ? this.replaceData(stored) : this.page.goto('.'));
    await this.press(this.t('onboarding.accept'));
  }

  async openResults(profile: Profile): Promise<void> {
    await this.launch([profile]);
    await this.row(profile.label).click();
  }

  async fill(texts: Record<string, string | number>): Promise<void> {
    for (const [name, text] of Object.entries(texts)) await this.field(name).fill(String(text));
  }

  async createProfile(birthDate: string, germanInsured: boolean = false): Promise<void> {
    await this.press(this.t('home.create'));
    await this.fill({ [this.t('profile.birthDate')]: birthDate });
    if (germanInsured) await this.view.getByRole('switch').click();
    await this.press(this.t('common.continue'));
  }

  async fillPeriod(from: string | number, until: string | number): Promise<void> {
    await this.fill({ [this.t('input.firstMonth')]: from, [this.t('input.lastMonth')]: until });
  }

  async fillYears({ firstYear, lastYear, firstSalary, lastSalary }: YearRun): Promise<void> {
    const { t } = this;
    await this.press(t('career.addYears'));
    await this.fillPeriod(firstYear, lastYear);
    await this.fill({ [t('career.span.firstSalary')]: firstSalary, [t('career.span.lastSalary')]: lastSalary });
  }

  /** Saves the open sheet and waits for it to close. */
  async save(): Promise<void> {
    await this.press(this.t('common.save'));
    await this.page.locator('[aria-modal]').waitFor({ state: 'detached' });
  }

  async addYears(run: YearRun): Promise<void> {
    await this.fillYears(run);
    await this.save();
  }

  /** Answers a question that is stored at once, and waits until it is. */
  async answer(question: string, answer: string): Promise<void> {
    await this.choose(question, answer);
    await this.view
      .getByRole('radiogroup', { name: question })
      .getByRole('radio', { name: answer, checked: true })
      .waitFor();
  }

  /** Leaves the career as someone who still works in Luxembourg, and has neither studied nor children. */
  async answerQuestions(foreignMonths: number = 0): Promise<void> {
    const { t } = this;
    await this.press(t('common.continue'));
    await this.answer(t('life.work.question'), t('common.yes'));
    if (foreignMonths > 0) {
      await this.choose(t('life.abroad.question'), t('common.yes'));
      await this.press(t('life.byTotal'));
      await this.fill({ [t('life.abroad.total')]: foreignMonths });
      await this.save();
    } else {
      await this.answer(t('life.abroad.question'), t('common.no'));
    }
    await this.answer(t('life.study.question'), t('common.no'));
    await this.answer(t('life.children.question'), t('common.no'));
    await this.press(t('common.continue'));
    await this.view.getByRole('heading', { name: t('assumptions.title') }).waitFor();
  }
}
