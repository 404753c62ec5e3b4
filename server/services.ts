import { createAccountService } from './accounts/accountService';
import { createCardService } from './cards/cardService';
import type { Database } from './database/database';
import type { Mailer } from './mail/mailer';
import type { Runtime } from './runtime';

/** Everything that the server does, without HTTP. */
export function createServices(database: Database, mailer: Mailer, runtime: Runtime) {
  return {
    accounts: createAccountService(database, mailer, runtime),
    cards: createCardService(database, runtime),
    accountExists: (userId: string) => database.accounts.exists(userId),
    checkHealth: database.ping,
  };
}

export type Services = ReturnType<typeof createServices>;
