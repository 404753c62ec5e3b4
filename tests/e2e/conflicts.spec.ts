import { randomUUID } from 'node:crypto';
import { markDeleted, reviseCard } from '@engine';
import { allergen, mia } from '../helpers/cards';
import { addAllergen, expectState, shareMia, statusOf } from './support/devices';
import { expect, test } from './support/fixtures';

const NOTE = 'Ask about the oil';

/** Another device changes Mia's card while this one, offline, adds Egg a moment later. */
async function collide(app, change) {
  await app.open();
  const session = await app.receive([mia()]);
  const link = await shareMia(app, session);
  await app.restartOffline();
  const [stored] = await session.pullAll();
  const context = { now: new Date().toISOString(), newId: randomUUID };
  await session.push(change({ ...stored, syncState: 'synced', basedOn: [] }, context));
  await addAllergen(app, 'egg');
  await app.page.context().setOffline(false);
  await expectState(app, 'Mia (conflict copy)', 'Edited on two devices');
  return link;
}

const addSesame = (card, context) => {
  const allergens = [...card.allergens, allergen('sesame', 'anaphylaxis', true)];
  return reviseCard(card, { ...card, allergens, carriesInjector: true, note: NOTE }, context);
};

test.describe('conflicts', { tag: '@sync' }, () => {
  test('staff see both versions, and one step keeps everything', async ({ app }) => {
    const link = await collide(app, addSesame);
    await app.row('Mia').click();
    await app.tap('Show');
    await expect(app.sheet).toContainText(/Sesame[^]*Egg/);
    await app.leaveShow();
    await expect(app.sheet).toContainText(
      /other version:[^]*Sesame \(Anaphylaxis[^]*auto-injector[^]*Ask about the oil[^]*this version:[^]*Egg/
    );
    await app.back();

    await app.row('Mia (conflict copy)').click();
    await app.more('Delete');
    await expect(app.dialog).toContainText(/will be lost:[^]*Sesame[^]*auto-injector[^]*the oil/);
    await app.confirm('Cancel');
    await app.tap('Keep all on one card');
    await expect(app.button('Keep all on one card')).toBeHidden();
    await app.tap('More');
    await expect(app.button('Duplicate')).toBeVisible();
    await app.confirm('Close');
    await app.back();
    await expect(app.row('Mia')).toHaveAccessibleName(/Sesame.*Egg.*Synced$/);
    await expect(app.row('Mia (conflict copy)')).toBeHidden();
    const page = await (await fetch(link)).text();
    for (const kept of ['Sesame', 'Egg', 'auto-injector', NOTE]) expect(page).toContain(kept);
  });

  test('a card that outlives a delete says so, and that its link is dead', async ({ app }) => {
    const link = await collide(app, markDeleted);
    await app.row('Mia (conflict copy)').click();
    await expect(app.sheet).toContainText(/deleted on one device[^]*no longer work[^]*Egg/);
    expect(await statusOf(link)).toBe(404);
    await app.tap('Keep this card');
    await app.back();
    await expectState(app, 'Mia', 'Synced');
  });
});
