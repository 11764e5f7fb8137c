import type { Locator, Page } from '@playwright/test';

/** Drives the preview as a reader does, through visible Russian text. */
export class AppPage {
  /** The screen on top. Covered screens stay mounted. */
  readonly screen: Locator;
  /** The cards of Result, Reading list or History. */
  readonly cards: Locator;

  constructor(
    readonly page: Page,
    private readonly previewUrl: string,
    private readonly serverUrl: string,
  ) {
    this.screen = page.locator('.screen:not([inert])');
    this.cards = this.screen.getByRole('article');
  }

  async launch({ fontScale = 1 } = {}) {
    await this.page.goto(`${this.previewUrl}?server=${this.serverUrl}&fontScale=${fontScale}`);
  }

  async waitForHome() {
    await this.getButton('О приложении').waitFor();
  }

  async openHome({ fontScale = 1 } = {}) {
    await this.launch({ fontScale });
    await this.waitForHome();
  }

  getButton(name: string | RegExp, container = this.screen) {
    return container.getByRole('button', { name });
  }

  async tapButton(name: string | RegExp, container = this.screen) {
    await this.getButton(name, container).click();
  }

  async tapDialogButton(name: string) {
    await this.tapButton(name, this.page.getByRole('dialog'));
  }

  async selectTab(name: 'Главная' | 'Мои книги' | 'История') {
    await this.page.getByRole('tab', { name }).click();
  }

  async setAge(ageLabel: string) {
    await this.tapButton('Возраст');
    await this.screen.getByRole('radio', { name: ageLabel }).click();
    await this.waitForHome();
  }

  /** Relaunches and waits until the sync has finished. */
  async relaunchAndSync() {
    await this.openHome();
    await this.tapButton('Обновить коллекцию');
    await this.screen.getByRole('alert').waitFor();
  }

  async waitForStep(stepNumber: number) {
    await this.screen.getByText(`${stepNumber}/4`).waitFor();
  }

  /** Taps the card with this title, or at this index, and returns its title. */
  async chooseOption(stepNumber: number, choice: string | number = 0) {
    await this.waitForStep(stepNumber);
    const title =
      typeof choice === 'number'
        ? this.screen.getByTestId('radio-title').nth(choice)
        : this.screen.getByText(choice, { exact: true });
    const titleText = await title.innerText();
    await title.click();
    return titleText;
  }

  /** Answers an open quiz and returns the titles of the choices. */
  async answerQuiz(choices: (string | number)[] = [0, 0, 0, 0]) {
    const titles = [];
    for (const [index, choice] of choices.entries()) titles.push(await this.chooseOption(index + 1, choice));
    await this.getButton('Пройти заново').waitFor();
    return titles;
  }

  async takeQuiz(choices?: (string | number)[]) {
    await this.tapButton('Найти книгу');
    return this.answerQuiz(choices);
  }

  async getResultTitles() {
    await this.getButton('Пройти заново').waitFor();
    return this.cards.getByRole('heading').allInnerTexts();
  }

  async saveCard(index: number) {
    await this.tapButton('Сохранить', this.cards.nth(index));
    await this.getButton('Сохранено', this.cards.nth(index)).waitFor();
  }
}
