import {
  checkScreen,
  expect,
  fill,
  onboard,
  press,
  starting,
  test,
  text,
  unfold,
} from './support/app';
import { buyPro } from './support/pro';

test('an archer looks up a bow, finds a shaft for it and keeps their own parts', async ({
  page,
}) => {
  await onboard(page);
  await page.goto('/bows/new');
  await starting(page, 'AI lookup').click();
  await buyPro(page);
  await starting(page, 'AI lookup').click();
  await fill(page, { 'Bow to look up': 'pse citation 34' });
  await press(page, 'Look up');
  await press(page, 'Allow');
  await press(page, 'PSE Citation 34 (SE cam), 2021–2022', 'radio');
  await press(page, '60 lb and 30 in', 'radio');
  await checkScreen(page, 'bow-versions');
  await press(page, 'Use these specs');
  await fill(page, { 'Draw weight (lb)': '70', 'Draw length (in)': '27' });
  await expect(text(page, 'Outside this bow’s range')).toBeVisible();
  await checkScreen(page, 'bow-range');
  await fill(page, { 'Draw weight (lb)': '60' });
  await press(page, 'Save bow');

  await expect(text(page, 'Now your own draw')).toHaveCount(0);
  await page.goto('/builds/new');
  await press(page, 'Find your shaft');
  await checkScreen(page, 'finder');
  await press(page, 'Maker');
  await checkScreen(page, 'finder-makers');
  await press(page, 'Easton', 'radio');
  await fill(page, { Search: '5mm axis' });
  await checkScreen(page, 'finder-axis');
  await press(page, 'Add your own shaft');
  await checkScreen(page, 'own-shaft');
  await page.getByRole('dialog').getByRole('button', { name: 'Close' }).click();
  await fill(page, { Search: '5mm axis' });
  await starting(page, 'Easton 5MM Axis 400').click();

  await unfold(page);
  await press(page, 'Find nock');
  await press(page, 'Add your own nock');
  await fill(page, { Name: 'Orange nock', 'Weight (gr)': '11' });
  await press(page, 'Keep and use it');
  await press(page, 'Find nock');
  await expect(starting(page, 'Easton 5mm X.*fits this shaft')).toBeVisible();
  await expect(starting(page, 'Edit Orange nock')).toBeVisible();
  await checkScreen(page, 'nock-picker');
});
