import { keptReadings } from '../keptReadings';

function reader() {
  const asked = [];
  const read = keptReadings({
    async readings(id, elements) {
      asked.push(...elements.map((element) => `${id} ${element}`));
      return elements.map((element) => ({ element, from: id }));
    },
  });
  return { asked, read };
}

const MONDAY = { id: 'monday', selectedElements: ['Cu', 'Zn'] };
const TUESDAY = { id: 'tuesday', selectedElements: ['Cu'] };

it('reads a selected element once and any other each time, in the order asked for', async () => {
  const { asked, read } = reader();
  await read(MONDAY, ['Cu', 'Fe']);
  const again = await read(MONDAY, ['Fe', 'Zn', 'Cu']);
  expect(again.map(({ element }) => element)).toEqual(['Fe', 'Zn', 'Cu']);
  expect(asked).toEqual(['monday Cu', 'monday Fe', 'monday Fe', 'monday Zn']);
});

it('lets go of an element that is no longer selected', async () => {
  const { asked, read } = reader();
  await read(MONDAY, ['Cu']);
  await read({ ...MONDAY, selectedElements: ['Zn'] }, ['Zn']);
  await read(MONDAY, ['Cu']);
  expect(asked).toEqual(['monday Cu', 'monday Zn', 'monday Cu']);
});

it('never gives one dataset the readings of another, even when their reads overlap', async () => {
  const { read } = reader();
  await read(MONDAY, ['Cu']);
  const results = await Promise.all([
    read(TUESDAY, ['Cu']),
    read(MONDAY, ['Cu', 'Zn']),
    read(TUESDAY, ['Cu', 'Zn']),
  ]);
  results.push(await read(MONDAY, ['Cu']), await read(TUESDAY, ['Cu']));
  expect(results.map((list) => list.map(({ from }) => from).join())).toEqual([
    'tuesday',
    'monday,monday',
    'tuesday,tuesday',
    'monday',
    'tuesday',
  ]);
});
