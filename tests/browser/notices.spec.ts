import { randomUUID } from 'node:crypto';
import { notifyOfWhatIsDue } from '../../apps/server/src/features/notifications/timed-notices';
import { button, createClub, createTournament, expect, inspect, tap, test, text } from './support';

test('a member sees unread news and a cancelled event, and gives up a seat from its reminder', async ({
  phone,
  server,
}) => {
  const club = await createClub(server, ['Ana']);
  const {
    host,
    clubId,
    members: [ana],
  } = club;
  const startsAt = '2099-01-09T18:00:00.000Z';
  const night = await createTournament(club, { startsAt });
  await night.register(ana);
  await host.api('PUT /clubs/:clubId/news/:postId', {
    clubId,
    postId: randomUUID(),
    body: { body: 'Closed next Friday' },
  });
  const [key, event] = [
    { clubId, eventId: randomUUID() },
    { title: 'Quiz', kind: 'meetup', place: '', startsAt, endsAt: startsAt },
  ];
  for (const isCancelled of [false, true])
    await host.api('PUT /clubs/:clubId/events/:eventId', { ...key, body: { ...event, isCancelled } });

  const page = await phone(ana, '/');
  await expect(page.getByRole('link', { name: /Closed next Friday/ })).toBeVisible();
  await page.getByRole('link', { name: /Cancelled: Quiz.*(7:00.PM|19:00)/ }).click();
  await expect(button(page, /^Quiz/)).toContainText('Cancelled');
  await page.getByRole('tab', { name: 'News, 1 unread' }).click();
  await expect(text(page, 'Closed next Friday')).toBeVisible();
  const unreadNews = async () =>
    (await ana.api('GET /me/notifications')).items.filter(
      ({ kind, isRead }) => ['news', 'calendar'].includes(kind) && !isRead,
    );
  await expect.poll(unreadNews).toEqual([]);

  await notifyOfWhatIsDue(server.services.db, new Date(startsAt));
  await page.goto('/inbox');
  await expect(button(page, 'Give up my seat')).toBeVisible();
  await inspect(page, 'a reminder');
  await tap(page, 'Give up my seat', 'Give up my place');
  await expect(text(page, 'You’re off the list.')).toBeVisible();
  await expect(button(page, 'Give up my seat')).toBeHidden();
});
