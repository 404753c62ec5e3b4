import { randomUUID } from 'node:crypto';
import { expect } from '@playwright/test';
import { ENDONYMS } from '@endonyms';
import { createCard, nameOf, phrase } from '@engine';
import { stringsOf, fill } from '../../helpers/strings';
import { installSpeech } from './speech';

/** Drives the app as its owner would: by role and name, in the interface language. */
export class App {
  constructor(page, server, lang = 'en') {
    Object.assign(this, { page, server, lang, text: stringsOf(lang) });
  }

  async open({ voices = ['en-US', 'ja-JP'] } = {}) {
    await this.page.addInitScript(installSpeech, voices);
    await this.page.goto(this.server.url);
    await expect(this.button(this.text.settings.title)).toBeVisible();
  }

  role(role, name) {
    return this.page.getByRole(role, { name, exact: typeof name === 'string' });
  }

  button(name) {
    return this.role('button', name);
  }

  /** Screens lower in the stack stay in the page, hidden. */
  seen(text, options = {}) {
    return this.page.getByText(text, options).filter({ visible: true });
  }

  get sheet() {
    return this.page.getByTestId('sheet').filter({ visible: true });
  }

  get dialog() {
    return this.page.getByRole('dialog').last();
  }

  row(name) {
    return this.button(new RegExp(`^${name.replace(/[()]/g, '\\$&')}\\. `));
  }

  tap(name) {
    return this.button(name).click();
  }

  confirm(name) {
    return this.dialog.getByRole('button', { name, exact: true }).click();
  }

  back() {
    return this.tap(this.text.common.back);
  }

  done() {
    return this.tap(
      new RegExp(`^${this.text.picker.doneWith.split('{{')[0].replace(/[ (（]+$/, '')}`)
    );
  }

  search(query) {
    return this.page.getByRole('searchbox').fill(query);
  }

  async tick(...codes) {
    for (const code of codes) {
      await this.search(nameOf(code, this.lang));
      await this.role('checkbox', nameOf(code, this.lang)).first().click();
    }
  }

  async pick(opener, codes) {
    await this.tap(opener);
    await this.tick(...codes);
    await this.done();
  }

  setSeverity(code, severity) {
    return this.role('group', nameOf(code, this.lang))
      .getByRole('radio', { name: this.text.common.severity[severity], exact: true })
      .click();
  }

  /** From Home to the filled form. `allergens` maps each code to its severity. */
  async fillCard(name, allergens, foods = []) {
    const { home, editor } = this.text;
    await this.tap(home.create);
    await this.role('textbox', editor.holderName).fill(name);
    await this.pick(editor.addAllergens, Object.keys(allergens));
    for (const [code, severity] of Object.entries(allergens))
      await this.setSeverity(code, severity);
    if (foods.length > 0) await this.pick(editor.addFoods, foods);
  }

  async save() {
    await this.tap(this.text.editor.save);
    await expect(this.sheet).toBeVisible();
  }

  /** From Home to the new card's view. */
  async createCard(
    name = 'Mia',
    allergens = { peanut: 'anaphylaxis', rye: 'allergy' },
    foods = []
  ) {
    await this.fillCard(name, allergens, foods);
    await this.save();
  }

  async chooseLanguage(lang) {
    await this.dialog.getByRole('searchbox').fill(ENDONYMS[lang]);
    await this.dialog.getByRole('radio', { name: ENDONYMS[lang] }).first().click();
  }

  async showIn(lang) {
    await this.tap(new RegExp(`^${fill(this.text.card.language, { language: '' }).trim()}`));
    await this.chooseLanguage(lang);
    await expect(this.sheet.locator(`[lang="${lang}"]`).first()).toBeVisible();
  }

  async more(action) {
    await this.tap(this.text.card.more);
    await this.tap(action);
  }

  /** The way back from a dialog in show mode, which is named in both languages. */
  stay() {
    return this.confirm(new RegExp(`${phrase('back_to_card', this.lang)}$`));
  }

  /** From Home. */
  async chooseCountry(code) {
    const { place, countries } = this.text;
    await this.page.getByRole('button', { name: place.question }).click();
    await this.search(countries[code]);
    await this.tap(new RegExp(`^${countries[code]}, `));
  }

  async leaveShow() {
    await this.tap(this.text.card.leaveShow);
    await this.confirm(this.text.card.leave);
  }

  /** Waits until every file is cached, cuts the network, and starts the app again. */
  async restartOffline() {
    await this.page.waitForFunction(() => navigator.serviceWorker.controller !== null);
    await this.page.context().setOffline(true);
    await this.page.reload();
  }

  /** From Home, through Settings. It ends on the merge offer, or else back in Settings. */
  async signIn(email) {
    await this.tap(this.text.settings.title);
    await this.signInHere(email);
  }

  /** From a screen that offers it. */
  async signInHere(email) {
    const { account } = this.text;
    await this.tap(account.signIn);
    await this.role('textbox', account.email).fill(email);
    await this.tap(account.sendCode);
    await expect(this.role('textbox', account.code)).toBeVisible();
    await this.role('textbox', account.code).fill(await this.server.codeFor(email));
    await this.tap(account.signInTitle);
    await expect(this.role('textbox', account.code)).toBeHidden();
  }

  /** Gives the app these cards as a second device would get them: by signing in and syncing. */
  async receive(contents) {
    const session = await this.server.signIn();
    const cards = contents.map((content, at) =>
      createCard(content, session.userId, {
        now: new Date(at * 1000).toISOString(),
        newId: randomUUID,
      })
    );
    for (let start = 0; start < cards.length; start += 25) {
      await session.push(...cards.slice(start, start + 25));
    }
    const stored = JSON.stringify({
      token: session.token,
      userId: session.userId,
      email: session.email,
    });
    await this.page.evaluate(value => localStorage.setItem('session', value), stored);
    await this.page.reload();
    await expect(this.seen(contents[0].holderName).first()).toBeVisible();
    return session;
  }

  spoken() {
    return this.page.evaluate(() => window.speechEngine.spoken);
  }
}
