import { readFileSync } from 'node:fs';
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { memoryFile, memoryFileSource, memoryPorts } from '@/adapters/in-memory/memoryPorts';
import { createUseCases } from '@/application/useCases';
import { Refusal } from '@/domain/refusal';
import { Startup } from '../screens/Startup/Startup';
import { Themed } from '../theme/Themed';

const EXAMPLE = readFileSync('examples/made-up-soil-survey.csv', 'utf8');
const PATIENCE = { timeout: 40_000 };
jest.setTimeout(180_000);

const see = async (text) => (await screen.findAllByText(text, {}, PATIENCE))[0];
const seeLabel = async (label) => (await screen.findAllByLabelText(label, {}, PATIENCE)).at(-1);
const press = (element) => act(async () => fireEvent.press(element));
const tap = async (text) => press(await see(text));
const tapLabel = async (label) => press(await seeLabel(label));
const openTab = async (name) => press(await screen.findByRole('tab', { name }, PATIENCE));

function startApp({ openUseCases } = {}) {
  const ports = memoryPorts({ files: memoryFileSource([memoryFile('day-1.csv', EXAMPLE)]) });
  const useCases = createUseCases(ports);
  const wiring = {
    preferences: useCases.preferences,
    openUseCases: openUseCases ?? (async () => useCases),
  };
  render(
    <GestureHandlerRootView>
      <Themed>
        <Startup wiring={wiring} />
      </Themed>
    </GestureHandlerRootView>,
  );
  return { ports, useCases };
}

it('goes from an empty app through the preview to a stored dataset', async () => {
  const { useCases } = startApp();
  await tap('Create your first project');
  const name = await seeLabel('Project name');
  await act(async () => fireEvent.changeText(name, 'Hill 60'));
  await tap('Save');
  await tap('Import CSV');
  await press(await screen.findByRole('button', { name: 'Confirm', disabled: false }, PATIENCE));
  expect(await see('400 rows')).toBeOnTheScreen();
  expect(await useCases.projects.list()).toMatchObject([{ name: 'Hill 60', datasetCount: 1 }]);
});

it('renders every tab of a dataset, and its report', async () => {
  startApp();
  await tap('Open a made-up example');
  await tapLabel(/^L01-001, Cu: /);
  expect(await see('Text in the file')).toBeOnTheScreen();
  await tapLabel('Close');

  const landmarks = {
    Cleaning: 'Flagged cells by element',
    'QA/QC': 'Re-shoot list',
    Stats: 'Median',
    Charts: 'Histogram of Cu',
  };
  for (const [tab, landmark] of Object.entries(landmarks)) {
    await openTab(tab);
    expect(await see(landmark)).toBeOnTheScreen();
  }
  await openTab('Map');
  expect((await seeLabel('Map of the samples')).props.source.html).toContain(
    'Content-Security-Policy',
  );
  await openTab('Report');
  await tap('Generate');
  expect((await screen.findByTestId('pdf', {}, PATIENCE)).props.source.uri).toMatch(
    /^memory:datasets\//,
  );
});

it('renders the export, positions and pin screens', async () => {
  startApp();
  await tap('Open a made-up example');
  await tapLabel('Export');
  expect(await see('Cleaned CSV')).toBeOnTheScreen();
  await tapLabel('Back');
  await tapLabel('Dataset options');
  await tap('Add positions');
  expect(await see(/GPS file/)).toBeOnTheScreen();
  await tapLabel('Back');
  await tapLabel('Back');
  await openTab('Pins');
  await tap('Add a pin by coordinates');
  expect(await seeLabel('Latitude')).toBeOnTheScreen();
});

it('renders the settings and the pages behind them', async () => {
  startApp();
  await tapLabel('Settings');
  const landmarks = {
    'Map sources and cache': 'Tile cache',
    Privacy: 'Nothing is collected',
    About: 'Credits',
  };
  for (const [page, landmark] of Object.entries(landmarks)) {
    await tap(page);
    expect(await see(landmark)).toBeOnTheScreen();
    await tapLabel('Back');
  }
  await tap('CRM library');
  await tap('OREAS 45e');
  await tap('Make a copy');
  expect(await screen.findByDisplayValue('OREAS 45e copy', {}, PATIENCE)).toBeOnTheScreen();
});

it.each([
  ['newer', /saved by a newer version/],
  ['damaged', /database is damaged/],
])('says so when the database is %s', async (reason, message) => {
  startApp({ openUseCases: () => Promise.reject(new Refusal('storage', reason)) });
  expect(await see(message)).toBeOnTheScreen();
});

it('offers a way back from a screen that crashes', async () => {
  const logged = jest.spyOn(console, 'error').mockImplementation(() => undefined);
  const { useCases } = startApp();
  useCases.datasets.importRecord = async () => ({ unreadable: null, setAside: null });
  await tap('Open a made-up example');
  await openTab('Cleaning');
  await see('This screen stopped working');
  await tap('Back to projects');
  expect(await see('1 dataset')).toBeOnTheScreen();
  logged.mockRestore();
});
