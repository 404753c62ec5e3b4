import { useState } from 'react';
import { editContext } from '@device/editContext';
import { pickFile, shareJson } from '@device/files';
import { CARD_FILE, loadSearchWords, writeCardFile, type Card, type Opened } from '@engine';

/** Resolves to false, and shares nothing, if the file would be too large to open again. */
export async function shareCardFile(cards: readonly Card[]): Promise<boolean> {
  const { now, newId } = editContext();
  const text = writeCardFile(cards, newId);
  if (new TextEncoder().encode(text).length > CARD_FILE.mostBytes) return false;
  await shareJson(text, `${CARD_FILE.format}-${now.slice(0, 10)}.json`);
  return true;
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
