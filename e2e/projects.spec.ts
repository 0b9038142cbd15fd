import { expect, test } from './support/phone';

test('acceptance 1: an empty app shows the empty state and the create button', async ({
  phone,
}) => {
  await expect(phone.text('No projects yet')).toBeVisible();
  await expect(phone.button('Create your first project')).toBeVisible();
  await phone.screenshot('projects-empty');
});

test('a project is created, renamed, kept across a restart and deleted', async ({ phone }) => {
  // The other tests run with reduced motion, which is much quicker.
  await phone.restart({ reducedMotion: 'no-preference' });
  await phone.createProject('Hill 60');
  await phone.screenshot('project-empty');
  await phone.tap('Back');
  await phone.tap('Actions for Hill 60');
  await phone.tap('Rename');
  await phone.fill('Project name', ' ');
  await phone.tap('Save');
  await expect(phone.text('Fill this in.')).toBeVisible();
  await phone.screenshot('project-rename');
  await phone.fill('Project name', 'Hill 61');
  await phone.tap('Save');
  await expect(phone.text('Hill 61')).toBeVisible();

  await phone.restart();
  await phone.screenshot('projects');
  await phone.tap('Actions for Hill 61');
  await phone.tap('Delete');
  await expect(phone.text('Delete “Hill 61”?')).toBeVisible();
  await phone.tap('Delete');
  await expect(phone.text('No projects yet')).toBeVisible();
});

test('typed text is not lost without a question', async ({ phone }) => {
  await phone.tap('Create your first project');
  await phone.fill('Project name', 'Half a na');
  await phone.tap('Close');
  await phone.tap('Keep editing');
  await expect(phone.control('textbox', 'Project name')).toHaveValue('Half a na');
});

test('a second browser tab says that the data is open elsewhere', async ({ phone }) => {
  const second = await phone.context.newPage();
  await second.goto(phone.url);
  await expect(second.getByText(/open in another browser tab/)).toBeVisible();
});

test('the made-up example opens when asked for, and a swipe deletes it after a question', async ({
  phone,
}) => {
  await phone.tap('Open a made-up example');
  await expect(phone.button('Sort by Cu')).toBeVisible();
  await phone.screenshot('example-table');
  await phone.tap('Back');
  await expect(phone.button(/^made-up-soil-survey\.csv/)).toContainText('Vanta');
  await phone.tap('Back');

  const card = await phone.button(/^Example \(made-up data\)/).boundingBox();
  await phone.page.mouse.move(card.x + card.width - 10, card.y + 30);
  await phone.page.mouse.down();
  await phone.page.mouse.move(card.x + 60, card.y + 30, { steps: 12 });
  await phone.page.mouse.up();
  await expect(phone.text('Delete “Example (made-up data)”?')).toBeVisible();
  await phone.tap('Delete');
  await expect(phone.text('No projects yet')).toBeVisible();
});
