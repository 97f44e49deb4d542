import { messages } from '../../apps/server/src/db/schema/chat';
import { button, createClub, createTournament, expect, field, sheet, tap, test, text } from './support';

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
  await expect(button(author, /Call/)).toContainText(typed);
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

test('a lobby of 10,000 opens at its latest message, and loads history on scrolling', async ({ phone, server }) => {
  const { host, members, tournamentId, address } = await newLobby(server);
  for (let batch = 0; batch < 10; batch++) {
    const rows = Array.from({ length: 1000 }, (_, index) => ({
      tournamentId,
      authorId: host.playerId,
      body: `Message ${batch * 1000 + index + 1}`,
    }));
    await server.services.db.insert(messages).values(rows);
  }
  const page = await phone(members[0], address);
  await expect(text(page, 'Message 10000')).toBeInViewport();
  await page.mouse.move(200, 400);
  await expect(async () => {
    await page.mouse.wheel(0, -600);
    await expect(text(page, /Message 98\d\d/)).toBeVisible({ timeout: 200 });
  }).toPass({ intervals: [50], timeout: 30_000 });
  expect(await page.getByText(/^Message \d+$/).count()).toBeLessThan(60);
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
  await expect(button(page, /Not me/)).toContainText(/Alex \(1\).*Alex \(2\)/);
  await tap(page, '1 reported message');
  await expect(sheet(page)).toContainText('Alex (2)');
});
