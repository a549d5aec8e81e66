import { router } from 'expo-router';
import { launch, press, screen } from '../support/app';

test('check 1: a fresh install shows "No builds yet" once the disclaimer is accepted', async () => {
  await launch();
  expect(screen.getByText('This is a second opinion')).toBeOnTheScreen();
  await press('I understand');
  expect(screen.getByRole('radio', { name: 'Imperial' })).toBeChecked();
  await press('Look around first');
  expect(await screen.findByText('No builds yet')).toBeOnTheScreen();

  await launch();
  expect(screen.getByText('No builds yet')).toBeOnTheScreen();
});

test.each(['/profile', '/bows/new', '/builds/new', '/builds/any/pins'])(
  'a link to %s does not skip the disclaimer, which leads to Builds',
  async (url) => {
    await launch(url);
    await press('I understand');
    await press('Look around first');
    expect(await screen.findByText('No builds yet')).toBeOnTheScreen();
    expect(screen).toHavePathname('/');
    expect(router.canDismiss()).toBe(false);
  },
);
