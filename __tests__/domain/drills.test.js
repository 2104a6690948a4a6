import fc from 'fast-check';
import { nameOfCopy, withoutListMark } from '../../src/domain/drills';
import { drillSchema } from '../../src/domain/schemas/drill';

const nameSchema = drillSchema.shape.name;

test('a copy keeps as much of the name as fits', () => {
  expect(nameOfCopy('n'.repeat(33), [])).toBe(`${'n'.repeat(33)} (copy)`);
  expect(nameOfCopy('🥏'.repeat(40), [])).toBe(`${'🥏'.repeat(33)} (copy)`);
});

test('however often a drill is copied, each copy has a valid name of its own', () => {
  const anyName = fc.string({ unit: 'binary', minLength: 1, maxLength: 40, size: 'max' })
    .filter((name) => nameSchema.safeParse(name).data === name);
  fc.assert(fc.property(anyName, (name) => {
    const taken = [name];
    while (taken.length < 12) taken.push(nameOfCopy(name, taken));
    expect(taken.map((copy) => nameSchema.parse(copy))).toEqual([...new Set(taken)]);
  }), { seed: 1 });
});

test.each(['1. Aim', '2) Aim', '3.Aim', '10: Aim', 'Step 4: Aim', '- Aim', '• Aim'])(
  'the step %j is shown without its mark',
  (step) => expect(withoutListMark(step)).toBe('Aim'),
);

test.each(['10 putts', '1.5 m from the pole', '1:1 with a partner', '-5 for a miss', '3.'])(
  'the step %j is shown whole',
  (step) => expect(withoutListMark(step)).toBe(step),
);
