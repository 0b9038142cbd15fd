import { expect } from './support/phone';
import { CREDITS, openMapSources, pointLayersAt, test } from './support/tileServer';

test('a tile server is checked, kept across a restart and reset', async ({ phone, tileServer }) => {
  await pointLayersAt(phone, tileServer);
  await phone.restart();
  await openMapSources(phone);
  await expect(phone.text('0 MB of 250 MB')).toBeVisible();
  await phone.screenshot('map-sources');
  await phone.tap(/^Street tile server/);
  const template = phone.control('textbox', 'Address template');
  await expect(template).toHaveValue(tileServer.template('street'));
  await expect(phone.control('textbox', 'Credit')).toHaveValue(CREDITS.street);

  await template.fill('https://tiles.example/12/2200/1400.png');
  await phone.fill('Credit', ' ');
  await phone.fill('Deepest zoom level', '40');
  await phone.tap('Save');
  await expect(phone.text('The address must contain {z}, {x} and {y}.')).toBeVisible();
  await expect(phone.text('Fill this in.')).toBeVisible();
  await expect(phone.text('Enter 22 or less.')).toBeVisible();
  await phone.screenshot('tile-server-problems');

  await phone.tap('Reset to default');
  await expect(phone.control('textbox', 'Credit')).toHaveValue('© OpenStreetMap contributors');
  await phone.screenshot('tile-server');
  await phone.tap('Close');
  await phone.tap('Keep editing');
  await phone.tap('Save');
  await expect(phone.text('tile.openstreetmap.org')).toBeVisible();
  expect(tileServer.requests).toEqual([]);
});
