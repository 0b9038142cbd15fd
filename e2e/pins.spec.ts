import { expectAccessible } from './support/accessible';
import { expect, test } from './support/phone';

const LABEL = '<script>"Gossan" `1`';
const LAT_LON = /30\.742500°\sS 121\.465800°\sE/;

test('a pin is typed in, checked, edited in UTM, kept across a restart and deleted', async ({
  phone,
}) => {
  const field = (label) => phone.control('textbox', label);
  const choose = (name) => phone.control('radio', name).click();
  await phone.restart({ viewport: { width: 360, height: 740 } });
  await phone.createProject();
  await phone.openTab('Pins');
  await expect(phone.text('No pins yet')).toBeVisible();
  await phone.screenshot('pins-empty');

  await phone.tap('Add a pin by coordinates');
  await phone.fill('Latitude', '95');
  await phone.fill('Note', 'x'.repeat(501));
  await phone.tap('Save');
  await expect(phone.sheet.getByRole('alert')).toHaveText([
    'Fill this in.',
    'Too long. The character limit is 500.',
    /^Enter -90 to 90/,
    /^Enter -180 to 180/,
  ]);
  await phone.screenshot('pin-errors');
  await choose('UTM');
  await expect(field('Latitude')).toHaveValue('95');

  await phone.fill('Label', LABEL);
  await phone.fill('Note', 'Malachite on float. Infill at 25 m.');
  await phone.fill('Latitude', `30°44'33"S`);
  await phone.fill('Longitude', '121,4658');
  await phone.tap('Close');
  await phone.tap('Keep editing');
  await phone.tap('Save');
  await expect(phone.text(LAT_LON)).toBeVisible();
  await phone.screenshot('pins');

  // Looking at UTM and closing asks nothing, as nothing has changed.
  await phone.text(LABEL).click();
  await choose('UTM');
  await expect(field('UTM zone')).toHaveValue('51');
  await expect(phone.control('radio', 'South')).toBeChecked();
  await phone.screenshot('pin-utm');
  await expectAccessible(phone);
  await phone.tap('Close');
  await phone.sheet.waitFor({ state: 'detached' });

  await phone.text(LABEL).click();
  await choose('UTM');
  await phone.fill('Easting', '353000');
  await phone.fill('Northing', '6598000');
  await choose('WGS84 lat/lon');
  await expect(field('Latitude')).not.toHaveValue('-30.7425');
  await phone.tap('Save');
  await expect(phone.text(/51S 353000\smE 6598000\smN/)).toBeVisible();

  await phone.page.evaluate(() => localStorage.setItem('theme', 'light'));
  await phone.restart();
  await phone.text('Hill 60').click();
  await phone.openTab('Pins');
  await phone.text(LABEL).click();
  await phone.fill('Note', 'Second thoughts');
  await phone.screenshot('pin-light');
  await phone.tap('Delete');
  await phone.tap('Cancel');
  await expect(field('Note')).toHaveValue('Second thoughts');
  await phone.tap('Delete');
  await expect(phone.text(`Delete “${LABEL}”?`)).toBeVisible();
  await phone.tap('Delete');
  await expect(phone.text('No pins yet')).toBeVisible();
});
