import { DatabaseSync } from 'node:sqlite';
import type { Database } from './index';

/** For tests, which outlive no power cut, so it never waits for the disk. */
export function openNodeDatabase(file: string): Database {
  const connection = new DatabaseSync(file, { returnArrays: true });
  connection.exec('PRAGMA synchronous = OFF');
  return {
    execute: async (sql) => connection.exec(sql),
    query: async (sql, values) => connection.prepare(sql).all(...values) as unknown as unknown[][],
    close: async () => connection.close(),
  };
}
