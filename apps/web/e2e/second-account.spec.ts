import { expect, northOf, PARIS } from './support';
import { alertOf, socketOpens, thread, twoInAChat } from './support/chat';
import {
  button,
  confirm,
  field,
  openTab,
  say,
  shown,
  storedText,
} from './support/controls';
import { test, workerInCharge } from './support/network';
import { sendMessage } from './support/safety';
import { signIn } from './support/signing-up';

for (const ending of ['a sign-out', 'an expired session'])
  test(`after ${ending}, a second account finds nothing of the first and gets none of its alerts`, async ({
    api,
    openWindow,
    server,
    wire,
  }) => {
    const { giver, seeker, id, texts } = await twoInAChat(api);
    const page = await openWindow(seeker, {
      path: 'post',
      proxy: wire.proxy,
      serviceWorkers: 'allow',
    });
    await field(page, 'Title').fill('Secret draft');
    await Promise.all([socketOpens(page), page.reload()]);
    await sendMessage(server, giver, id, 'Secret greeting');
    await alertOf(page).click();
    await expect(thread(page).getByText('Secret greeting')).toBeVisible();

    await workerInCharge(page);
    wire.cut();
    await say(page, 'Secret queue');
    await field(page, 'Message').fill('Secret typing');
    for (const secret of ['draft', 'greeting', 'queue', 'typing'])
      await expect.poll(() => storedText(page)).toContain(`Secret ${secret}`);

    if (ending === 'a sign-out') {
      // With no network, the server never learns of it and the session lives on there.
      await button(page, 'Back').click();
      await openTab(page, 'Profile');
      await button(page, 'Settings').click();
      await button(page, 'Sign out').click();
      await expect(page.getByText('1 message hasn’t been sent')).toBeVisible();
      await confirm(page, 'Sign out');
      await expect(button(page, 'Sign in')).toBeVisible();
    } else {
      const { refreshToken } = JSON.parse(
        await page.evaluate(() => localStorage.session),
      );
      await api.call(null, 'POST', '/auth/signout', { refreshToken });
    }
    wire.mend();

    const nina = await api.createAccount('Nina', {
      home: northOf(PARIS, 300_000),
    });
    await expect(button(page, 'Sign in')).toBeVisible({ timeout: 30_000 });
    await Promise.all([
      socketOpens(page),
      signIn(page, nina.email, nina.password),
    ]);
    await expect(shown(page, 'Nothing here yet')).toBeVisible();
    await openTab(page, 'Post');
    await expect(field(page, 'Title')).toHaveValue('');
    await openTab(page, 'Chats');
    await expect(page.getByText('No chats yet')).toBeVisible();
    expect(await storedText(page)).not.toMatch('Secret');
    expect(await storedText(page)).not.toMatch(seeker.id);

    const heard: string[] = [];
    page.on('request', request => heard.push(request.url()));
    await sendMessage(server, giver, id, 'Secret follow-up');
    // An alert of her own shows that the one before it has had its chance.
    await api.postItem(giver, {
      title: 'Floor lamp',
      at: northOf(PARIS, 300_000),
    });
    await expect(alertOf(page)).toHaveText(/Floor lamp/);
    expect(heard.join()).not.toContain(id);
    expect(await texts()).toEqual(['Secret greeting', 'Secret follow-up']);
  });

test('an alert leaves the screen with its session', async ({
  api,
  openWindow,
  server,
}) => {
  const { giver, seeker, id } = await twoInAChat(api);
  const page = await openWindow(seeker, { path: 'settings' });
  await Promise.all([socketOpens(page), page.reload()]);
  await button(page, 'Sign out').click();
  await sendMessage(server, giver, id, 'Secret greeting');
  await expect(shown(page, 'Secret greeting')).toBeVisible();

  await confirm(page, 'Sign out');
  await expect(button(page, 'Sign in')).toBeVisible();
  // Well before it would have gone by itself.
  await expect(page.getByText('Secret greeting')).toBeHidden({ timeout: 3000 });
});
