import { resolve } from 'node:path';

import { readSettings } from '../settings.ts';
import { backUp, restore } from './backup.ts';
import { reasonOf, sqliteFile } from './database.ts';

/** Runs `backup FILE` or `restore FILE`, and returns what to tell the operator. */
export const runCommand = ([command, file, ...rest]: string[]): string => {
  if (
    !(command === 'backup' || command === 'restore') ||
    !file ||
    file.startsWith('-') ||
    rest.length > 0
  ) {
    throw new Error(
      'Give no argument to run the server, or "backup FILE" or "restore FILE".'
    );
  }
  const { dataDir, databaseUrl } = readSettings({
    ...process.env,
    DATA_GO_KR_KEY: 'not-needed',
  });
  if (databaseUrl) {
    throw new Error(
      'DATABASE_URL is set. Use pg_dump and pg_restore, as docs/database.md shows.'
    );
  }
  const [live, backup] = [resolve(sqliteFile(dataDir)), resolve(file)];
  try {
    return (command === 'backup' ? backUp : restore)(live, backup);
  } catch (cause) {
    const what = command === 'backup' ? `back up ${live}` : `restore ${backup}`;
    throw new Error(`Could not ${what}: ${reasonOf(cause)}.`, {
      cause,
    });
  }
};
