import {
  button,
  checkScreen,
  expect,
  field,
  onboard,
  press,
  starting,
  test,
  text,
} from './support/app';
import { libraryOf, restore } from './support/backup';

test('four builds are compared, and a tap on the plot opens Try a change', async ({ page }) => {
  const library = libraryOf(4);
  await onboard(page);
  await restore(page, library);
  await press(page, 'Builds', 'tab');
  await press(page, 'Compare');
  for (const { name } of library.builds) await press(page, name, 'checkbox');
  await checkScreen(page, 'compare-choose');
  await press(page, 'Compare 4 builds');

  await expect(page.getByRole('img', { name: /^Each arrow’s arc.* D, Arrow 4,/ })).toBeVisible();
  await expect(starting(page, 'D, Arrow 4, Bow 1, See a technician')).toBeVisible();
  await press(page, 'Increase range');
  const energy = starting(page, 'Arrow 1, Energy on arrival: .*, Practice only');
  await expect(energy).toBeVisible();
  await checkScreen(page, 'compare');
  await energy.click();
  await expect(text(page, 'Flight at 45 yd')).toBeVisible();
  await press(page, 'Close');

  await page.reload();
  await starting(page, 'A, Arrow 1').click();
  await press(page, 'Point and length');
  await expect(text(page, 'Shaded cells pass')).toBeVisible();
  await checkScreen(page, 'point-and-length');
  await starting(page, '125 gr at 28.5 in').focus();
  await page.keyboard.press('Enter');
  await expect(field(page, 'Point (gr)')).toHaveValue('125');
  await starting(page, 'Total weight \\(gr\\): now 368, variant 397').click();
  await expect(page.getByRole('radio', { name: 'Variant: 397' })).toBeChecked();
  await checkScreen(page, 'try-explained');
  await press(page, 'Close');
  await press(page, 'Discard');
  await expect(button(page, 'Back')).toBeVisible();
  await expect(text(page, 'Shaded cells pass')).toBeVisible();
});
