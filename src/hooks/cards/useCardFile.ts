import { useState } from 'react';
import { editContext } from '@device/editContext';
import { pickFile, shareJson } from '@device/files';
import { CARD_FILE, loadSearchWords, writeCardFile, type Card, type Opened } from '@engine';

export function shareCardFile(cards: readonly Card[]) {
  const { now, newId } = editContext();
  return shareJson(writeCardFile(cards, newId), `${CARD_FILE.format}-${now.slice(0, 10)}.json`);
}

async function readers() {
  // A card that comes in may have own words, which cannot be shown before they can be judged.
  const [schemas] = await Promise.all([import('@engine/schemas'), loadSearchWords()]);
  return schemas;
}

/** What the last chosen file or pasted text holds. Reading it stores nothing. */
export function useOpenedCards() {
  const [opened, setOpened] = useState<Opened | null>(null);
  return {
    opened,
    close: () => setOpened(null),
    readText: async (text: string) => setOpened((await readers()).readPasted(text)),
    chooseFile: async () => {
      const file = await pickFile();
      if (!file) return;
      if (file.size > CARD_FILE.mostBytes) setOpened({ ok: false, problem: 'tooLarge' });
      else setOpened((await readers()).readCardFile(await file.text()));
    },
  };
}
