import { byId, expect, openApp, test } from './support/app';
import { measureCircle } from './support/records';

test('Save suggests a name that the first key replaces, goes to an error, and keeps the last group', async ({
  page,
}) => {
  await openApp(page);
  await measureCircle(page);
  await byId(page, 'group-new').click();
  await page.getByText('licensed surveyor').filter({ visible: true }).last().scrollIntoViewIfNeeded();
  await expect(byId(page, 'group-name')).not.toBeInViewport();
  await byId(page, 'save-field').click();
  await expect(page.getByText('Type a name.')).toBeInViewport({ ratio: 1 });
  await expect(byId(page, 'group-name')).toBeInViewport({ ratio: 1 });
  await byId(page, 'group-name').fill('Tanks');
  await byId(page, 'save-field').click();
  await expect(page.getByRole('heading', { name: 'Circle 1' })).toBeVisible();

  await byId(page, 'back').click();
  await measureCircle(page, 150);
  const name = byId(page, 'field-name');
  await expect(name).toHaveValue('Circle 2');
  await expect(page.getByRole('radio', { name: 'Tanks' })).toBeChecked();
  await name.click();
  await expect.poll(() => name.evaluate((input: HTMLInputElement) => input.selectionStart)).toBe(0);
  await page.keyboard.type('Well');
  await expect(name).toHaveValue('Well');
});
