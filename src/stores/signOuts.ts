import { readSecret, writeSecret } from '@device/secrets';

// The tokens of sessions that have ended here, until the server has been told.

let lastChange: Promise<unknown> = Promise.resolve();

export async function unsentSignOuts(): Promise<string[]> {
  return (await readSecret('signOuts'))?.split(' ') ?? [];
}

/** One at a time, so that neither of two changes overwrites the other. */
function change(next: (tokens: string[]) => string[]) {
  const turn = lastChange.then(async () =>
    writeSecret('signOuts', next(await unsentSignOuts()).join(' ') || null)
  );
  lastChange = turn.catch(() => {});
  return turn;
}

export const queueSignOut = (token: string) => change(tokens => [...tokens, token]);

export const forgetSignOut = (token: string) =>
  change(tokens => tokens.filter(each => each !== token));
