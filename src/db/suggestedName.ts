import type { Db } from './types';

/** The first of "Field 1", "Field 2" and so on, for the `word` "Field", that no saved field is called. */
export async function getUnusedName(db: Db, word: string): Promise<string> {
  const rows = await db.getAllAsync<{ name: string }>('SELECT name FROM fields WHERE instr(name, ?) = 1', `${word} `);
  const used = new Set(rows.map(({ name }) => name));
  let number = 1;
  while (used.has(`${word} ${number}`)) number++;
  return `${word} ${number}`;
}
