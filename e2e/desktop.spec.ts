import { inspectScreen } from './accessibility';
import { expect, test } from './fixtures';
import { purchaseToSplit } from './requests';
import { press, typeInto } from './steps';

test.use({ viewport: { width: 1280, height: 800 } });

test('a large window opens a transaction beside the list', async ({ page, user }) => {
  await purchaseToSplit(user);
  await user.open('/transactions');
  const pane = page.getByRole('region', { name: 'Open transaction' });
  await expect(page.getByText('£10.00 spent')).toBeVisible();

  await press(page, /^To card/);
  await expect(pane).toContainText('Your card received');
  await press(page, /^Quay Inn/);
  await press(page, 'Add a tag');
  await typeInto(page, 'Tag', 'porto');
  await press(page, 'Add tag');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(page.getByRole('button', { name: /^Quay Inn.*#porto/ })).toHaveAttribute(
    'aria-current',
    'true',
  );
  await inspectScreen(page, 'Transactions');
});
