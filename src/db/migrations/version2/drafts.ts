import * as v from 'valibot';
import type { Db } from '@/db/types';

const Steps = v.array(v.unknown());
const CircleHistory = v.object({ past: Steps, present: v.unknown(), future: Steps });
const Circles = v.record(v.string(), CircleHistory);
const PathHead = v.looseObject({ isSaved: v.boolean(), walked: v.boolean() });
const Run = v.array(v.object({ lat: v.number(), lon: v.number() }));

/** Fixes were taken a few metres apart, and taps seldom are. */
const LONGEST_STEP_M = 15;
const METRES_PER_DEGREE = (6_371_008.8 * Math.PI) / 180;

type Piece = [name: string, value: unknown];
type LatLon = v.InferOutput<typeof Run>[number];

/** The equirectangular approximation, which is enough to tell a step from a tap. */
function distanceM(a: LatLon, b: LatLon): number {
  return METRES_PER_DEGREE * Math.hypot(a.lat - b.lat, (a.lon - b.lon) * Math.cos((a.lat * Math.PI) / 180));
}

/** The undamaged values whose keys begin with `prefix`, each under the rest of its key. */
async function readPieces(db: Db, prefix: string): Promise<Map<string, unknown>> {
  const sql = 'SELECT key, value FROM state WHERE instr(key, ?) = 1 AND json_valid(value)';
  const rows = await db.getAllAsync<{ key: string; value: string }>(sql, prefix);
  return new Map(rows.map(({ key, value }) => [key.slice(prefix.length), JSON.parse(value)]));
}

/** Version 1 kept every circle's history under `circles`, by slot. */
function circlePieces(value: unknown): Piece[] {
  if (!v.is(Circles, value)) return [];
  const toStep = (circle: unknown): object => ({ circle });
  return Object.entries(value).flatMap(([slot, { past, present, future }]): Piece[] => [
    [`${slot}/past`, past.map(toStep)],
    [`${slot}/present`, toStep(present)],
    [`${slot}/future`, future.map(toStep)],
  ]);
}

/** Version 1 did not say which points were fixes. All of a boundary's were, but a line could be tapped as well. */
function markFixes(run: readonly LatLon[], mayBeTapped: boolean): object[] {
  return run.map((point, i) => {
    const isStep = [run[i - 1], run[i + 1]].some((next) => next && distanceM(point, next) < LONGEST_STEP_M);
    return mayBeTapped && !isStep ? point : { ...point, accuracyM: null };
  });
}

/** Version 1 kept what a path is under `path/<slot>`, and its runs of points under `path/<slot>/<n>`. */
function pathPieces(slot: string, value: unknown, runs: Map<string, unknown>): Piece[] {
  if (!v.is(PathHead, value)) return [];
  const { walked, ...head } = value;
  if (slot !== 'walk' && slot !== 'distance') return [[`${slot}/head`, { ...head, isComplete: head.isSaved }]];
  const marked = [...runs].flatMap(([name, run]): Piece[] =>
    walked && v.is(Run, run) ? [[`${slot}/${name}`, markFixes(run, slot === 'distance')]] : [],
  );
  // Nor did it say who paused a walk.
  return [[`${slot}/walk`, { left: walked }], ...marked];
}

/** The keys of a field's unsaved edit. '0' is the character after '/'. */
const editOf = (id: string): string => `key > 'draft/edit:' || ${id} || '/' AND key < 'draft/edit:' || ${id} || '0'`;

/** Every mode's draft moves to `draft/<slot>/<piece>`, and an unsaved edit lasts only as long as the shape that it edits. */
export async function upgradeDrafts(db: Db): Promise<void> {
  await db.execAsync("UPDATE state SET key = 'draft/' || substr(key, 6) WHERE key GLOB 'path/*/*'");
  const pieces = circlePieces((await readPieces(db, 'circles')).get(''));
  for (const [slot, head] of await readPieces(db, 'path/')) {
    pieces.push(...pathPieces(slot, head, await readPieces(db, `draft/${slot}/`)));
  }
  for (const [name, value] of pieces) {
    await db.runAsync('INSERT OR REPLACE INTO state VALUES (?, ?)', [`draft/${name}`, JSON.stringify(value)]);
  }
  await db.execAsync(`
    DELETE FROM state WHERE key = 'circles' OR key GLOB 'path/*';
    DELETE FROM state WHERE key GLOB 'draft/edit:*'
      AND substr(key, 12, instr(substr(key, 12), '/') - 1) NOT IN (SELECT id FROM fields);
    CREATE TRIGGER forget_edit_of_deleted AFTER DELETE ON fields
      BEGIN DELETE FROM state WHERE ${editOf('old.id')}; END;
    CREATE TRIGGER forget_edit_of_reshaped AFTER UPDATE OF shape ON fields WHEN new.shape <> old.shape
      BEGIN DELETE FROM state WHERE ${editOf('old.id')}; END;
  `);
}
