import '@testing-library/react-native/build/matchers/extend-expect';
import { fireEvent, screen } from '@testing-library/react-native/pure';
import { discTable } from '../../src/storage/tables';
import { failWith, IO_ERROR } from '../support/faults';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDisc } from '../support/records';
import { seedRecords, seedUnfinished } from '../support/seed';

const storedDiscs = () => sqlite.peek('SELECT name, colour, archived FROM discs');

describe('an imported colour', () => {
  async function editDisc(colour) {
    await seedRecords(discTable, aDisc({ colour }));
    const app = openApp();
    await app.tapEach('tab-bag', 'disc-row');
    await app.type('disc-name', 'Renamed');
    return app;
  }

  test('survives an edit, and can be chosen again after trying a swatch', async () => {
    const app = await editDisc('#123456');
    expect(screen.getByTestId('disc-colour-#123456')).toBeChecked();
    await app.tapText('Red');
    await app.tapText('Imported');
    await app.tap('disc-save');
    await app.see('disc-row', /^Renamed/);
    expect(storedDiscs()).toEqual([{ name: 'Renamed', colour: '#123456', archived: 0 }]);
  });

  test('is its swatch when it is only written in capitals', async () => {
    await editDisc('#FFFFFF');
    expect(screen.getByRole('radio', { name: 'White' })).toBeChecked();
    expect(screen.queryByText('Imported')).toBeNull();
  });
});

test('an unfinished session adds nothing to its disc, and outlives it', async () => {
  await seedRecords(discTable, aDisc());
  await seedUnfinished({ disc: aDisc(), throws: 'HM' });
  const app = openApp();
  await app.see('recovery-resume');
  fireEvent(screen.getByTestId('recovery-resume'), 'requestClose');
  await app.tap('tab-bag');
  await app.see('disc-throws', '0 throws');
  await app.tapEach('disc-row', 'disc-delete', 'dialog-confirm');
  await app.seeText('Your Bag is empty');
  await app.tapEach('tab-train', 'resume-session');
  await app.see('live-count', '1/2');
  await app.tap('end');
  await app.seeText('Quick session · Removed disc · Calm');
  expect(storedDiscs()).toMatchObject([{ archived: 1 }]);
});

test('a failed delete says so and keeps the disc', async () => {
  await seedRecords(discTable, aDisc());
  const app = openApp();
  failWith(IO_ERROR, /INTO discs/);
  await app.tapEach('tab-bag', 'disc-row', 'disc-delete', 'dialog-confirm');
  await app.seeText('The disc was not deleted. Try again.');
  await app.seeValue('disc-name', 'Old white');
  expect(storedDiscs()).toMatchObject([{ archived: 0 }]);
});

test('with 200 discs, Session Setup shows a few, favourites first, and finds any other', async () => {
  const plain = Array.from({ length: 198 }, (unused, n) => aDisc({ id: `plain-${n}`, name: `Disc ${100 + n}` }));
  await seedRecords(
    discTable,
    ...plain,
    aDisc({ id: 'far', name: 'Zéphyr', colour: '#2563eb' }),
    aDisc({ id: 'loved', name: 'Ultra', favourite: true }),
  );
  const app = openApp();
  const chips = () => screen.queryAllByTestId(/^setup-disc-/).map(({ props }) => props.testID.replace('setup-disc-', ''));
  await app.tap('quick-session');
  await app.see('show-all-discs', 'Show all 200 discs');
  expect(chips()).toEqual(['loved', ...plain.slice(0, 7).map(({ id }) => id)]);
  await app.tap('show-all-discs');
  expect(chips()).toHaveLength(200);
  await app.type('disc-search', '.*');
  await app.seeText('No disc in the Bag has that name.');
  await app.type('disc-search', ' ZEPH');
  expect(chips()).toEqual(['far']);
  expect(screen.getByTestId('disc-mark')).toHaveStyle({ backgroundColor: '#2563eb' });
  await app.tap('setup-disc-far');
  expect(chips()).toHaveLength(9);
  expect(screen.getByTestId('setup-disc-far')).toBeChecked();
  await app.tap('setup-start');
  await app.see('live-count');
  expect(sqlite.peek('SELECT discId FROM sessions')).toEqual([{ discId: 'far' }]);
});

test('discs are sorted as a reader sorts their names', async () => {
  const names = ['Zone', 'Éclair', 'Putter 10', 'aviar', 'Putter 2'];
  await seedRecords(discTable, ...names.map((name) => aDisc({ id: name, name })));
  const app = openApp();
  await app.tap('tab-bag');
  await app.seeAll('disc-row', [/^aviar/, /^Éclair/, /^Putter 2/, /^Putter 10/, /^Zone/]);
});

test('Session Setup tells discs of one name apart by their weight', async () => {
  await seedRecords(discTable, aDisc({ id: 'heavy' }), aDisc({ id: 'unweighed', weightG: null }));
  const app = openApp();
  await app.tap('quick-session');
  await app.see('setup-disc-heavy', 'Old white · 175 g');
  await app.see('setup-disc-unweighed', 'Old white');
});

test('Save without a change is no edit, which would win a Merge against a real one', async () => {
  await seedRecords(discTable, aDisc());
  const app = openApp();
  await app.tapEach('tab-bag', 'disc-row', 'disc-save');
  await app.seeNo('disc-save');
  expect(sqlite.peek('SELECT updatedAt FROM discs')).toEqual([{ updatedAt: null }]);
});
