import * as v from 'valibot';
import { MOST_AMOUNT } from '../records/amounts';
import { REMINDER_TYPES, REPEATS } from '../records/reminders';
import { ACTIVITY_TYPES } from '../records/types';
import { ShapeSchema } from '../shapes';

// What the app takes for granted of a stored row. A record's other columns are restored as they are, and a
// field's are worked out again.

const id = v.pipe(v.string(), v.nonEmpty());
const number = v.pipe(v.number(), v.finite());
const between = (least: number, most: number): v.GenericSchema<number> =>
  v.pipe(v.number(), v.minValue(least), v.maxValue(most));
const flag = v.picklist([0, 1]);
const moment = v.pipe(
  v.string(),
  v.regex(/^\d{4}-\d\d-\d\dT/),
  v.check((text) => !Number.isNaN(Date.parse(text))),
);

export const SHAPE_JSON = v.pipe(v.string(), v.parseJson(), ShapeSchema);

export const GROUP_ROW = v.object({
  id,
  name: v.string(),
  colour: v.pipe(v.string(), v.hexColor()),
});

export const FIELD_ROW = v.object({
  id,
  groupId: v.nullable(id),
  parentId: v.nullable(id),
  name: v.string(),
  notes: v.string(),
  source: v.picklist(['walk', 'tap', 'import']),
  createdAt: moment,
  updatedAt: moment,
  marginM2: v.nullable(number),
  shape: SHAPE_JSON,
});

export const RECORD_ROWS = {
  points: v.looseObject({
    id,
    lat: between(-90, 90),
    lon: between(-180, 180),
    altitudeM: v.nullable(number),
    createdAt: moment,
  }),
  activities: v.looseObject({
    id,
    type: v.picklist(ACTIVITY_TYPES),
    date: v.pipe(v.string(), v.isoDate()),
    amountPaise: v.nullable(between(0, MOST_AMOUNT * 100)),
    quantity: v.nullable(between(0, MOST_AMOUNT)),
  }),
  reminders: v.looseObject({
    id,
    type: v.picklist(REMINDER_TYPES),
    firstDueAt: moment,
    dueAt: moment,
    repeat: v.picklist(REPEATS),
    done: flag,
  }),
  photos: v.looseObject({
    id,
    lat: v.nullable(between(-90, 90)),
    lon: v.nullable(between(-180, 180)),
    takenAt: moment,
    stamped: flag,
  }),
};
