import {
  checkScreen,
  expect,
  field,
  fill,
  onboard,
  press,
  test,
  text,
  unfold,
} from './support/app';
import { addBow } from './support/library';

test('a recurve off the shelf takes wood in pounds, and shows the group again', async ({
  page,
}) => {
  await onboard(page);
  await press(page, 'New build');
  await press(page, 'Recurve', 'radio');
  await fill(page, { 'Bow name': 'Recurve', 'Draw weight (lb)': '45', 'Draw length (in)': '28' });
  await press(page, 'Measured at my draw', 'radio');
  await press(page, 'The shelf, cut to centre', 'radio');
  await checkScreen(page, 'recurve-form');
  await press(page, 'Save and add an arrow');

  await unfold(page);
  await press(page, 'Wood', 'radio');
  await fill(page, {
    'Wood spine (lb)': '50/55#',
    'Shaft length (in)': '29',
    'Shaft weight (gr/in)': '12',
  });
  await checkScreen(page, 'wood-editor');
  await press(page, 'Save build');
  await expect(page.getByRole('button', { name: /^Spine: OK/ })).toBeVisible();
  await page.reload();
  await press(page, 'Edit build');
  await unfold(page);
  await expect(field(page, 'Wood spine (lb)')).toHaveValue('50–55');
});

test('an indoor archer’s 2712 is filled in from its code, and is over World Archery’s limit', async ({
  page,
}) => {
  await onboard(page);
  await addBow(page);
  await press(page, 'Target or 3D', 'radio');
  await press(page, 'Indoor', 'radio');
  await fill(page, { 'Diameter limit (in)': '9.3 mm' });
  await checkScreen(page, 'target-editor');
  await unfold(page);
  await press(page, 'Aluminium', 'radio');
  await fill(page, { 'Size code': '2712', 'Shaft length (in)': '28.5' });
  await expect(field(page, 'Outer diameter (in)')).toHaveValue('0.422');
  await expect(field(page, 'Insert (gr)')).toHaveValue('0');
  await expect(text(page, /0\.422 in.*0\.366 in/)).toBeVisible();
  await expect(text(page, /broadhead|penetrat/i)).toHaveCount(0);
});
