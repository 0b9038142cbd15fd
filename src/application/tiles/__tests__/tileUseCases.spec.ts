import { memoryFile, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { DEFAULT_SOURCES } from '@/config/tileDefaults';
import { tileUseCases } from '../tileUseCases';

const OWN = { template: 'https://maps.example/{z}/{x}/{y}', credit: 'Own', maxNativeZoom: 17 };

let ports, tiles;
beforeEach(() => {
  ports = memoryPorts();
  tiles = tileUseCases(ports);
});

const add = (name) => tiles.addImagery(memoryFile(name, 'tiles'));

it('starts with the default servers and their credits', async () => {
  const street = await tiles.layerSource('street');
  expect(street).toMatchObject({ credit: '© OpenStreetMap contributors', bounds: null });
  expect(await tiles.layerSource('satellite')).toMatchObject({ maxNativeZoom: 14, isFile: false });
  const answer = await street.source.tile({ z: 1, x: 0, y: 0 }, new AbortController().signal);
  expect(answer.dataUri).toMatch(/^data:image\/png;base64,/);
});

it('changes a layer’s key with its source, and only then', async () => {
  const key = async () => (await tiles.layerSource('street')).key;
  const keys = [await key()];
  await tiles.saveServer('satellite', OWN);
  const { id } = await add('ortho');
  expect(await key()).toBe(keys[0]);
  for (const change of [{}, { credit: 'Other' }, { maxNativeZoom: 3 }]) {
    await tiles.saveServer('street', { ...OWN, ...change });
    keys.push(await key());
  }
  await tiles.showFile('street', id);
  expect(new Set([...keys, await key()]).size).toBe(5);
});

it('stores neither a faulty server nor the default one', async () => {
  await tiles.saveServer('street', OWN);
  await expect(tiles.saveServer('street', { ...OWN, template: 'maps' })).rejects.toThrow();
  expect((await tiles.mapSources()).street.online).toEqual(OWN);
  await tiles.saveServer('street', DEFAULT_SOURCES.street);
  expect((await ports.settings.get('tiles')).street.online).toBeNull();
});

it('shows the first file as the satellite layer, and leaves that choice alone afterwards', async () => {
  await Promise.all([add('ortho'), add('geology')]);
  const { files, satellite, street } = await tiles.mapSources();
  expect(files.map(({ name }) => name)).toEqual(['ortho', 'geology']);
  expect([satellite.file.name, street.file]).toEqual(['ortho', null]);
});

it('goes back to the user’s own server when a file is removed', async () => {
  await tiles.saveServer('street', OWN);
  const { id } = await add('geology');
  await tiles.showFile('street', id);
  await tiles.removeImagery(id);
  expect(await tiles.layerSource('street')).toMatchObject({ credit: 'Own', isFile: false });
});

it('keeps the settings that it understands', async () => {
  const file = await add('ortho');
  await ports.settings.save('tiles', {
    satellite: { online: { template: 7 }, fileId: 'absent' },
    street: { online: OWN },
    files: ['nonsense', file],
  });
  expect(await tiles.mapSources()).toEqual({
    satellite: { online: DEFAULT_SOURCES.satellite, file: null },
    street: { online: OWN, file: null },
    files: [file],
  });
});
