import { expect, type Locator, type Page } from '@playwright/test';

type Entries = Record<string, string>;

const PICKERS = ['gold-type', 'currency', 'coin', 'own-rate-currency', 'cost-currency'];

/** Uses the app as a person would. */
export class Saver {
  constructor(readonly page: Page) {}

  /** Covered screens stay in the page, so only what shows counts. */
  see(id: string): Locator {
    return this.page.getByTestId(id).filter({ visible: true });
  }

  text(text: string | RegExp): Locator {
    return this.page.getByText(text).filter({ visible: true });
  }

  async tap(...ids: string[]): Promise<void> {
    for (const id of ids) await this.see(id).first().click();
  }

  async start(language = 'en'): Promise<void> {
    await this.page.goto('/');
    await this.tap(`language-${language}`, 'continue');
    await expect(this.see('total')).toBeVisible();
  }

  /** Fills in a form, in the order given, by test id. */
  async enter(entries: Entries): Promise<void> {
    for (const [id, value] of Object.entries(entries)) {
      if (id === 'kind') await this.tap(`kind-${value}`);
      else if (PICKERS.includes(id)) await this.tap(id, `option-${value}`);
      else await this.see(id).fill(value);
    }
  }

  async save(): Promise<void> {
    await this.tap('save');
    await expect(this.see('save')).toBeHidden();
    await expect(this.page).not.toHaveURL(/holding|purchase|sale|prices/);
  }

  /** Adds a holding, or a purchase when the Vault is showing. */
  async add(entries: Entries): Promise<void> {
    await this.tap('add');
    await this.enter(entries);
    await this.save();
  }

  async doubleTap(id: string): Promise<void> {
    await this.see(id).click();
    await this.page.waitForTimeout(150);
    await this.page.mouse.down();
    await this.page.mouse.up();
  }

  /** A list draws a row only once it is near the view. */
  async scrollTo(id: string): Promise<void> {
    await this.page.mouse.move(150, 300);
    await expect(async () => {
      await this.page.mouse.wheel(0, 250);
      await expect(this.see(id).first()).toBeInViewport({ ratio: 0.5, timeout: 500 });
    }).toPass({ intervals: [0], timeout: 30_000 });
  }

  /** Swipes a row to the left. */
  async swipe(row: Locator): Promise<void> {
    await row.hover();
    const box = await row.boundingBox();
    if (!box) throw new Error('The row is not showing');
    const { mouse } = this.page;
    await mouse.move(box.x + box.width - 40, box.y + 20);
    await mouse.down();
    await mouse.move(box.x + 60, box.y + 20, { steps: 12 });
    await mouse.up();
  }
}
