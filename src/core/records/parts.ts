interface Member {
  id: string;
  parentId: string | null;
}

/** The fields under each parent's id. Whole fields are under null. */
function byParent<Field extends Member>(fields: readonly Field[]): Map<string | null, Field[]> {
  const parts = new Map<string | null, Field[]>();
  for (const field of fields) {
    const siblings = parts.get(field.parentId);
    if (siblings) siblings.push(field);
    else parts.set(field.parentId, [field]);
  }
  return parts;
}

/** The parts of the field `id` and theirs, each followed by its own. With null, every field in that order. */
export function partsUnder<Field extends Member>(fields: readonly Field[], id: string | null): Field[] {
  const parts = byParent(fields);
  const ordered: Field[] = [];
  const waiting = [...(parts.get(id) ?? [])].reverse();
  for (let next = waiting.pop(); next; next = waiting.pop()) {
    ordered.push(next);
    for (const part of [...(parts.get(next.id) ?? [])].reverse()) waiting.push(part);
  }
  return ordered;
}

/** The leaves of a field's tree of parts: a part that was split again gives way to its own, so no land counts twice. */
export function finalParts<Field extends Member>(fields: readonly Field[], id: string): Field[] {
  const divided = new Set(fields.map(({ parentId }) => parentId));
  return partsUnder(fields, id).filter((part) => !divided.has(part.id));
}

/** A field's notes, followed by those of parts that are going, each under its part's name. */
export function joinNotes(notes: string, parts: readonly { name: string; notes: string }[]): string {
  const moved = parts.filter((part) => part.notes).map((part) => `${part.name}: ${part.notes}`);
  return [notes, ...moved].filter(Boolean).join('\n\n');
}
