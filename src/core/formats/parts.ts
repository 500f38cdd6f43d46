import { LIMITS } from '../limits';
import { measureShape } from '../shapes';
import { propertyKey, type Properties } from './properties';
import type { FileField } from './types';

/**
 * A split field has a `split_id`, which its parts repeat as `part_of`. Without them its land would count twice.
 * `part_of_name` says the same to a person.
 */
export const LINK_PROPERTIES = ['split_id', 'part_of', 'part_of_name'] as const;
const [ID_KEY, PARENT_KEY] = LINK_PROPERTIES.map(propertyKey);

type Links = Pick<FileField, 'id' | 'parentId' | 'parentName'>;

export function linkProperties({ id, parentId, parentName }: Links): Record<string, string> {
  return { ...(id && { split_id: id }), ...(parentId && { part_of: parentId, part_of_name: parentName }) };
}

export function linksOf(properties: Properties): Links {
  return { id: properties.get(ID_KEY), parentId: properties.get(PARENT_KEY) };
}

/** Each part's field, where both are among `fields`. */
function wholesOf<Field extends FileField>(fields: readonly Field[]): Map<Field, Field> {
  const byId = new Map(fields.map((field) => [field.id, field]));
  const areas = new Map<Field, number>();
  const areaOf = (field: Field): number => {
    if (!areas.has(field)) areas.set(field, measureShape(field.shape).areaM2);
    return areas.get(field) ?? 0;
  };
  const wholes = new Map<Field, Field>();
  for (const field of fields) {
    const whole = field.parentId ? byId.get(field.parentId) : undefined;
    // A part is smaller than its whole, which also rules out links that go round in a ring.
    if (whole && areaOf(field) > 0 && areaOf(field) < areaOf(whole)) wholes.set(field, whole);
  }
  return wholes;
}

/** Leaves only the links between a field and its parts where both are among `fields`. */
export function keepWholeLinks<Field extends FileField>(fields: readonly Field[]): Field[] {
  const wholes = wholesOf(fields);
  const divided = new Set(wholes.values());
  return fields.map((field) => ({
    ...field,
    id: divided.has(field) ? field.id : undefined,
    parentId: wholes.get(field)?.id,
    parentName: wholes.get(field)?.name,
  }));
}

/** The parts that are nested past the limit. */
export function tooDeepParts(fields: readonly FileField[]): Set<FileField> {
  const wholes = wholesOf(fields);
  const isTooDeep = (part: FileField): boolean => {
    let depth = 0;
    for (let whole = wholes.get(part); whole && depth <= LIMITS.maxPartDepth; whole = wholes.get(whole)) depth++;
    return depth > LIMITS.maxPartDepth;
  };
  return new Set([...wholes.keys()].filter(isTooDeep));
}
