import { messages } from '../../apps/server/src/db/schema/chat';
import { button, createClub, createTournament, expect, field, inspect, sheet, tap, test, text } from './support';

async function newLobby(server) {
  const club = await createClub(server, ['Ana', 'Ben']);
  const { tournamentId } = await createTournament(club);
  return { ...club, tournamentId, address: `/tournaments/${tournamentId}/chat` };
}

async function say(page, body) {
  await field(page, 'Message').fill(body);
  await button(page, 'Send').click();
}

test('polls: a second vote changes the choice, counts are live, and a closed poll takes no more', async ({
  phone,
  server,
}) => {
  const { host, members, address } = await newLobby(server);
  const [staff, player] = [await phone(host, address), await phone(members[0], address)];
  await button(staff, 'Post news or a poll').click();
  await staff.getByRole('tab', { name: 'Poll' }).click();
  await field(staff, 'Question').fill('Food?');
  await field(staff, 'Option 1').fill('Pizza');
  await field(staff, 'Option 2').fill('Curry');
  await button(staff, 'Post').click();

  await player.getByRole('radio', { name: 'Pizza, 0 votes' }).click();
  await expect(staff.getByRole('radio', { name: 'Pizza, 1 vote' })).toBeVisible();
  await player.getByRole('radio', { name: 'Curry, 0 votes' }).click();
  await expect(player.getByRole('radio', { name: 'Curry, 1 vote' })).toBeChecked();
  await expect(staff.getByRole('radio', { name: 'Pizza, 0 votes' })).toBeVisible();

  await button(staff, /Food\?/).click();
  await button(staff, 'Close poll').click();
  await expect(player.getByRole('radio', { name: /Pizza/ })).toBeDisabled();
});

test('text shows as typed, a reply quotes it, and deleting it clears the quote', async ({ phone, server }) => {
  const {
    members: [ana, ben],
    address,
  } = await newLobby(server);
  const [author, reader] = [await phone(ana, address), await phone(ben, address.replace('/chat', ''))];
  const typed = '<b>**all in**</b> 👨‍👩‍👧 مرحبا بكم &amp;';
  await field(author, 'Message').fill('x'.repeat(1001));
  await expect(text(author, 'A message holds 1,000 characters. Remove 1.')).toBeVisible();
  await expect(button(author, 'Send')).toBeDisabled();
  await say(author, typed);

  await button(reader, 'Lobby chat, 1 unread').click();
  await text(reader, typed, { exact: true }).click();
  await button(reader, 'Reply').click();
  await say(reader, 'Call');
  await expect(author.getByRole('link', { name: /^Ana/ })).toContainText(typed);
  await text(author, typed).click();
  await button(author, 'Delete message').click();
  await button(author, 'Delete').click();
  await expect(reader.getByText('message deleted')).toHaveCount(2);
  await button(reader, 'Back').click();
  await expect(button(reader, 'Lobby chat')).toBeVisible();
});

test('host news is pinned, a report reaches staff, and muting and blocking work', async ({ phone, server }) => {
  const {
    host,
    members: [ana, ben],
    address,
  } = await newLobby(server);
  const [staff, rude, reader] = [await phone(host, address), await phone(ana, address), await phone(ben, address)];
  await button(staff, 'Post news or a poll').click();
  await field(staff, /News/).fill('Doors at seven');
  await button(staff, 'Post').click();
  await expect(button(reader, /^Host news/i)).toContainText('Doors at seven');

  await say(rude, 'Something rude');
  await text(reader, 'Something rude').click();
  await button(reader, 'Report to staff').click();
  await button(staff, '1 reported message').click();
  await staff.getByRole('dialog').getByText('Something rude').click();
  await button(staff, 'Mute Ana').click();
  await expect(text(rude, 'have muted you')).toBeVisible();
  await tap(staff, 'Muted players', 'Unmute Ana');
  await expect(button(staff, 'Muted players')).toBeHidden();
  await expect(rude.getByText('have muted you')).toHaveCount(0);
  await tap(staff, /Something rude/, 'Dismiss report');
  await expect(button(staff, '1 reported message')).toBeHidden();
  await tap(staff, /Doors at seven/, 'Unpin');
  await expect(button(reader, /^Host news/i)).toHaveCount(0);

  await text(reader, 'Something rude').click();
  await button(reader, 'Block Ana').click();
  await expect(reader.getByText('Something rude')).toHaveCount(0);
  await reader.goto('/settings');
  await button(reader, 'Unblock').click();
  await expect(button(reader, 'Unblock')).toHaveCount(0);
});

test('a long lobby opens at the first unread, keeps the reader’s place, and follows a quote and a burst', async ({
  phone,
  server,
}) => {
  const {
    host,
    members: [ana, ben],
    tournamentId,
    address,
  } = await newLobby(server);
  const rows = Array.from({ length: 1000 }, (_, index) => ({
    tournamentId,
    authorId: host.playerId,
    body: `Message ${index + 1}`,
  }));
  const stored = await server.services.db.insert(messages).values(rows).returning();
  const post = (body) => ben.api('POST /tournaments/:tournamentId/messages', { tournamentId, body });
  const unread = async () => (await ana.api('GET /tournaments/:tournamentId/lobby', { tournamentId })).unread;
  await ana.api('PUT /tournaments/:tournamentId/lobby/read', { tournamentId, body: { seq: stored[967].seq } });
  await post({ body: 'See example.com/odds.', replyToId: stored[199].id });

  const page = await phone(ana, address);
  const list = page.getByRole('list', { name: 'Lobby chat' });
  const message = (number) => button(page, new RegExp(`Message ${number}$`));
  await expect(list.getByRole('listitem').filter({ hasText: 'Unread messages' })).toContainText('Message 969');
  await expect(message(969)).toBeInViewport();
  await tap(page, /^\d+ new$/);
  await expect(page.getByRole('link', { name: 'example.com/odds' })).toHaveAttribute('href', 'http://example.com/odds');
  await expect.poll(unread).toBe(0);

  await page.getByRole('link', { name: /Message 200/ }).click();
  await expect(message(200)).toBeInViewport();
  for (let count = 1; count <= 5; count++) await post({ body: `Late ${count}` });
  await expect(button(page, '5 new')).toBeVisible();

  const isHistory = ({ pathname }) => pathname.endsWith('/messages');
  await page.route(isHistory, (route) => route.abort());
  await list.evaluate(({ parentElement }) => parentElement.scrollTo(0, 0));
  await expect(text(page, 'Earlier messages didn’t load.')).toBeInViewport();
  const numbers = async () =>
    (await list.getByText(/^Message \d+$/).allTextContents()).map((said) => Number(said.slice(8)));
  const [top] = await numbers();
  await page.unroute(isHistory);
  await expect(message(top - 30)).toBeAttached();
  await expect(message(top + 1)).toBeInViewport();
  const inPageOrder = await numbers();
  expect(inPageOrder).toEqual(Array.from({ length: 100 }, (_, index) => inPageOrder[0] + index));
  expect(await unread()).toBe(5);

  await tap(page, '5 new');
  await expect(text(page, 'Late 5')).toBeInViewport();
  await Promise.all(Array.from({ length: 12 }, () => post({ body: 'Burst' })));
  await expect(list.getByText('Burst').nth(11)).toBeInViewport();

  await list.getByText('Burst').nth(11).click();
  await tap(page, 'Reply');
  await field(page, 'Message').fill('Half a thought');
  await page.reload();
  await expect(field(page, 'Message')).toHaveValue('Half a thought');
  await expect(button(page, 'Stop replying')).toBeVisible();
  await inspect(page, 'chat with a draft');
});

test('two members of one name are told apart in a quote and in a report', async ({ phone, server }) => {
  const club = await createClub(server, ['Alex']);
  const [first, second] = [club.members[0], await club.addMember('Alex')];
  const { tournamentId } = await createTournament(club);
  const say = (person, body) => person.api('POST /tournaments/:tournamentId/messages', { tournamentId, body });
  const { id: messageId } = await say(second, { body: 'Easy money' });
  await say(first, { body: 'Not me', replyToId: messageId });
  await first.api('PUT /tournaments/:tournamentId/messages/:messageId/report', { tournamentId, messageId });

  const page = await phone(club.host, `/tournaments/${tournamentId}/chat`);
  await expect(page.getByRole('listitem').last()).toContainText(/Alex \(2\).*Alex \(1\)/);
  await tap(page, '1 reported message');
  await expect(sheet(page)).toContainText('Alex (2)');
});
