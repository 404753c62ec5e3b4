const TABLES = ['accounts', 'sessions', 'cards', 'seen_edits', 'marks'];

/** Copies a running server's rows. Gives a function that puts them back in place of the later ones. */
export function copyRows(file) {
  const saved = TABLES.map(table => [table, file.prepare(`select * from ${table}`).raw().all()]);
  return file.transaction(() => {
    file.exec('delete from accounts');
    for (const [table, rows] of saved) {
      for (const row of rows) {
        file.prepare(`insert into ${table} values (${row.map(() => '?')})`).run(row);
      }
    }
  });
}

/** The operator, who never restores across the making or deleting of an account. */
export function operatorOf({ backend, chance, count }) {
  const backups = [];
  return {
    backUp: () => backups.push({ accounts: backend.accountChanges(), restore: backend.backUp() }),
    async restore() {
      const backup = chance.pick(
        backups.filter(each => each.accounts === backend.accountChanges())
      );
      if (!backup) return;
      count('restores');
      await backup.restore(chance.pick([0, 0, 7_200_000]));
    },
  };
}
