import { expect } from '@playwright/test';
import { nameOf, phrase } from '@engine';
import { newEmail } from '../../helpers/serverClient';
import { fill } from '../../helpers/strings';
import { settled } from './layout';

/** From a fresh install through every screen and dialog, calling `inspect(name)` on each. */
export async function tour(app, { holder, cardLang = app.lang }, inspect) {
  const { account, backup, card, common, editor, home, picker, place, settings, share } = app.text;
  const stop = async (name, landmark) => {
    await expect(landmark).toBeVisible();
    await settled(app.page);
    await inspect(name);
  };
  const visit = async (name, opener, landmark) => {
    await app.tap(opener);
    await stop(name, landmark);
  };

  await stop('empty home', app.seen(home.emptyTitle));
  await visit('countries', place.question, app.page.getByRole('searchbox'));
  await app.back();
  const country = { ar: 'EG', ja: 'JP' }[app.lang] ?? 'ID';
  await app.chooseCountry(country);
  await stop('destination', app.seen(app.text.countries[country]).first());
  await app.tap(home.create);
  await visit('editor errors', editor.save, app.seen(editor.problems.nameRequired));
  await app.role('textbox', editor.holderName).fill(holder);
  await visit(
    'allergen picker',
    editor.addAllergens,
    app.role('heading', picker.categories.common)
  );
  await app.tick('rye', 'lactose', 'tree_nut');
  await stop('picker notices', app.button(picker.onlySome));
  await app.search('123');
  await visit('words not added', common.back, app.dialog);
  await app.confirm(picker.leaveOut);
  await app.setSeverity('tree_nut', 'anaphylaxis');
  await stop('editor', app.button(editor.addAllergens));
  await visit('food picker', editor.addFoods, app.role('heading', picker.categories.common));
  await app.search(nameOf('cashew', app.lang));
  await stop('blocked food', app.page.getByRole('checkbox', { disabled: true }).first());
  await app.tick('rice', 'bread');
  await app.search('123');
  await app.page.keyboard.press('Enter');
  await app.done();
  await visit('discard', common.back, app.seen(editor.discard.title));
  await app.confirm(editor.discard.cancel);
  await app.save();

  await visit(
    'languages',
    new RegExp(`^${fill(card.language, { language: '' }).trim()}`),
    app.dialog
  );
  await app.chooseLanguage(cardLang);
  await stop('card', app.sheet);
  await visit('show mode', card.show, app.button(card.leaveShow));
  await visit(
    'foods in show mode',
    phrase('can_eat_button', cardLang),
    app.button(phrase('back_to_card', cardLang))
  );
  await app.tap(phrase('back_to_card', cardLang));
  const staff = key => phrase(key, cardLang);
  await visit('staff question', staff('answer'), app.button(staff('answer_ask')));
  await visit('staff answer', staff('answer_none'), app.seen(card.askNext));
  await visit('oil question', card.askTraces, app.button(staff('answer_ask')));
  await app.tap(staff('answer_oil_shared'));
  await visit('questions', card.askAnother, app.role('heading', card.chooseQuestion));
  await visit('answers', new RegExp(`^${card.lastAnswer}`), app.button(card.clearAnswers));
  await visit('leave show mode', card.leaveShow, app.dialog);
  await app.confirm(card.leave);
  for (const [name, opener, title] of [
    ['can eat', card.canEat, card.canEat],
    ['emergency', card.emergency, card.emergency],
    ['qr', share.qr, share.qrTitle],
    ['pdf', share.pdf, share.pdfTitle],
  ]) {
    await visit(name, opener, app.role('heading', title).first());
    await app.back();
  }
  await app.tap(card.more);
  await visit('picture', share.picture, app.button(share.shareImage));
  await app.back();
  await visit('more', card.more, app.button(card.duplicate));
  await visit('delete', card.delete, app.seen(card.deleteTitle));
  await app.confirm(common.cancel);
  await app.more(card.duplicate);
  await app.save();
  await visit('home', common.back, app.button(home.family));
  await visit('family choice', home.family, app.button(home.showTogether));
  await app.back();

  await visit('settings', settings.title, app.button(account.signIn));
  await visit('save cards', backup.save, app.seen(backup.saveHint));
  await app.back();
  await visit('open cards', backup.open, app.button(backup.choose));
  await app.back();
  await visit('sign in', account.signIn, app.role('textbox', account.email));
  await app.back();
  await app.back();
  await app.signIn(newEmail());
  await stop('merge', app.button(account.mergeConfirm));
  await visit('account', account.mergeConfirm, app.button(account.signOut));
}
