import { expect, expectAccessible, PARIS, test } from './support';
import { button, openTab } from './support/controls';
import { sendMessage } from './support/safety';

test('a giver’s items fold into one row, show who asked in order, and are dated once collected', async ({
  api,
  openWindow,
  server,
}) => {
  const [giver, tom, ana] = await Promise.all(
    ['Marie', 'Tom', 'Ana'].map(name =>
      api.createAccount(name, { home: PARIS }),
    ),
  );
  await api.postItem(tom, { title: 'Item of Tom' });
  await api.postItem(giver, { title: 'Item lamp' });
  await api.postItem(giver, { title: 'Item rug' });
  const sofa = await api.postItem(giver, { title: 'Item sofa' });
  const ask = async (seeker: typeof tom) =>
    sendMessage(server, seeker, (await api.startChat(seeker, sofa)).id, 'Hi');
  await ask(tom);
  const page = await openWindow(giver, { position: PARIS });
  const rows = button(page, /Item /);

  await expect(rows).toHaveText([/Item of Tom/]);
  await expectAccessible(page);
  await button(page, /^Your 3 items/).click();
  await expect(rows).toHaveCount(4);

  await openTab(page, 'Profile');
  await expect(button(page, /Item sofa.*1 person asked/)).toBeVisible();
  await ask(ana);
  await button(page, /Item sofa.*2 people asked/).click();
  await button(page, 'Choose recipient').click();
  await expect(page.getByRole('dialog').getByRole('radio')).toHaveText([
    /Tom/,
    /Ana/,
  ]);

  await api.give(giver, sofa, tom);
  const seeker = await openWindow(tom, { path: 'profile' });
  await seeker.getByRole('tab', { name: 'Collected' }).click();
  await expect(button(seeker, /Item sofa/)).toContainText(
    new RegExp(`Collected on .*${new Date().getFullYear()}`),
  );
});
