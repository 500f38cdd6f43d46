import { finalParts, partsUnder } from '../parts';

// An import may store a part before its field.
const FIELDS = ['b1:b', 'whole:', 'a:whole', 'other:', 'b:whole', 'b2:b', 'c:whole'].map((text) => {
  const [id, parentId] = text.split(':');
  return { id, parentId: parentId || null };
});
const ids = (fields) => fields.map(({ id }) => id).join(' ');

test('each field is followed by its parts, however they were stored', () => {
  expect(ids(partsUnder(FIELDS, null))).toBe('whole a b b1 b2 c other');
});

test('a part that was split again gives way to its own parts', () => {
  expect(['whole', 'b', 'other'].map((id) => ids(finalParts(FIELDS, id)))).toEqual(['a b1 b2 c', 'b1 b2', '']);
});
