import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

const FOLDER = join(__dirname, '../migrations');
const steps = readdirSync(FOLDER, { recursive: true }).filter((name) => /^version.*\.ts$/.test(name));

test.each(steps)("the migration %s imports none of the app's code, which a later release may change", (name) => {
  const imports = readFileSync(join(FOLDER, name), 'utf8').match(/^import [^;]* from '(@\/|\.)[^;]*;/gm) ?? [];
  expect(imports.filter((line) => !line.startsWith('import type { Db } '))).toEqual([]);
});
