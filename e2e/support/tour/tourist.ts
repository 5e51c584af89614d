import { expect, type Locator } from '@playwright/test';

import { backupOf, type SeedTrip } from '../seed';
import type { PickedFile, Traveller } from '../traveller';
import type { Words } from './words';

/** A button's English message or its pattern, or what to do instead of tapping one. */
type Step = string | RegExp | (() => Promise<unknown>);

/** A traveller who is told what to tap in English, and finds it in the phone's language. */
export class Tourist {
  /** What the tour has typed or opened, which stays in English. */
  typed: string;

  constructor(
    readonly app: Traveller,
    readonly trips: SeedTrip[],
    readonly say: Words['say'],
    readonly look: (name: string) => Promise<void>,
  ) {
    this.typed = JSON.stringify(trips, (key, value) =>
      key === 'categoryId' || key === 'kind' ? undefined : value,
    ).replace(/"\w+":|\\n/g, ' ');
  }

  /** Matches a name that starts with the message, as a row's does. */
  row(message: string): RegExp {
    return new RegExp(`^${this.say(message).replace(/[.*+?^${}()|[\]\\]/g, '\\$&')}`);
  }

  /** Matches a field that opens a picker, whatever it shows. */
  picker(label: string): RegExp {
    return new RegExp(`${this.row(label).source} ?[:：]`);
  }

  button(name: string | RegExp): Locator {
    return this.app.button(typeof name === 'string' ? this.say(name) : name).first();
  }

  async press(step: Step): Promise<void> {
    await (typeof step === 'function' ? step() : this.button(step).click());
  }

  async visit(name: string, open: Step, close: Step): Promise<void> {
    await this.press(open);
    await this.look(name);
    await this.press(close);
  }

  async visitDialog(name: string, open: Step, close = 'Cancel'): Promise<void> {
    await this.press(open);
    await this.app.dialog.first().waitFor();
    await this.look(name);
    await this.answer(close);
  }

  async answer(message: string): Promise<void> {
    await this.app.answer(this.say(message));
    await expect(this.app.dialog).toHaveCount(0);
  }

  async fromMenu(message: string): Promise<void> {
    await this.press('More');
    await this.app.answer(this.say(message));
    await expect(this.app.page.getByRole('dialog', { name: this.say('This trip') })).toHaveCount(0);
  }

  async fill(label: string, text: string): Promise<void> {
    this.typed += ` ${text}`;
    await this.app.field(this.say(label)).fill(text);
  }

  async save(): Promise<void> {
    await this.press('Save');
    await expect(this.button('Save')).toHaveCount(0);
  }

  openTab(message: string): Promise<void> {
    return this.app.openTab(this.say(message));
  }

  async find(name: RegExp): Promise<Locator> {
    return this.app.scrollTo(this.button(name));
  }

  /** Waits for the message, anywhere on the page. */
  sees(message: string): Promise<void> {
    return this.app.page.getByText(this.say(message), { exact: true }).last().waitFor();
  }

  /** Opens a route, and waits for its first button. */
  async goTo(path: string): Promise<void> {
    await this.app.page.goto(path);
    await this.app.role('button').first().waitFor();
  }

  pickFile(message: string, file: PickedFile): Promise<void> {
    return this.app.pickFile(this.row(message), file);
  }

  /** From the empty Trips list. */
  async restoreTrips(): Promise<void> {
    await this.pickFile('Restore from a backup', backupOf(this.trips, 3));
    await this.app.answer(this.say('Restore'));
    await this.sees('Backup restored');
  }
}
