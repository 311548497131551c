import { press } from '@dev/testing/interactions';
import { setUpTestApp } from '@dev/testing/testApp';
import { screen } from '@testing-library/react-native';

const app = setUpTestApp();

test.each(['Research', 'Garage', 'Tools', 'More'])('the %s tab opens its screen', async (name) => {
  await app.launch();

  await press(name, 'tab');

  expect(await screen.findByRole('heading', { name })).toBeOnTheScreen();
});

test('Back leads from a linked screen to Home', async () => {
  await app.launch('about');

  await press('Back');

  expect(await screen.findByRole('tab', { name: 'Home' })).toBeSelected();
});

test('a database from a newer version asks for an update and keeps its version', async () => {
  await app.seed((database) => database.executeScript('PRAGMA user_version = 99'));
  jest.spyOn(console, 'error').mockImplementationOnce(() => undefined);

  await app.launch();

  expect(screen.getByText('Update Pahiya')).toBeOnTheScreen();
  expect(await app.querySql('PRAGMA user_version')).toEqual([{ user_version: 99 }]);
});
