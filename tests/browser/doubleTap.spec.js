import { aDesk } from '../support/backend/index.js';
import { expect, test } from './support/journey.js';

test('a double tap spares the row that moves up under the finger', async ({ app }) => {
  const desk = await aDesk();
  await desk.addRoute();
  await app.signIn(desk.admin.email);
  await app.open('Shuttle routes');
  await app.tap(/^North loop/);
  await app.tap('Edit');

  await app.find('button', 'Remove A').dblclick();

  await app.sees('1. B');
});

test('a double tap on "Next day" moves two days', async ({ app }) => {
  await app.signIn((await aDesk()).admin.email);
  await app.open('Bookings');
  await app.sees('Mon 1 Mar');

  await app.find('button', 'Next day').dblclick();

  await expect(app.find('button', 'Day: Wed 3 Mar')).toBeVisible();
});
