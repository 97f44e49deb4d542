import { randomUUID } from 'node:crypto';
import { startStandIn } from './providers';

const verdict = (error, id) => (error ? { status: 'error', message: error, details: { error } } : { status: 'ok', id });
const refusal = (status, code, details) => ({ status, json: { errors: [{ code, message: code, details }] } });

/**
 * Expo's push service, with its documented limits. `batches` holds what it took. By token, `errors` and `receiptErrors`
 * give the error to answer with and `projects` the Expo project. With `isHanging` it takes a batch and never answers.
 */
export async function startExpo() {
  const expo = { batches: [], errors: new Map(), receiptErrors: new Map(), projects: new Map() };
  const tokenByTicket = new Map();

  function ticketFor({ to, ...payload }) {
    const id = randomUUID();
    tokenByTicket.set(id, to);
    return verdict(Buffer.byteLength(JSON.stringify(payload)) > 4_096 ? 'MessageTooBig' : expo.errors.get(to), id);
  }

  const { url, stop } = await startStandIn(({ pathname }, body, { headers }) => {
    const sent = JSON.parse(body);
    if (expo.accessToken && headers.authorization !== `Bearer ${expo.accessToken}`) return refusal(401, 'UNAUTHORIZED');
    if (pathname === '/--/api/v2/push/getReceipts') {
      const receipts = sent.ids.map((id) => [id, verdict(expo.receiptErrors.get(tokenByTicket.get(id)))]);
      return { json: { data: Object.fromEntries(receipts) } };
    }
    if (pathname !== '/--/api/v2/push/send') return refusal(404, 'NOT_FOUND');
    if (sent.length > 100) return refusal(400, 'PUSH_TOO_MANY_NOTIFICATIONS');
    const projects = {};
    for (const { to } of sent) {
      const project = expo.projects.get(to) ?? '@club/app';
      projects[project] = [...(projects[project] ?? []), to];
    }
    if (Object.keys(projects).length > 1) return refusal(400, 'PUSH_TOO_MANY_EXPERIENCE_IDS', projects);
    expo.batches.push(sent);
    return expo.isHanging ? new Promise(() => {}) : { json: { data: sent.map(ticketFor) } };
  });

  return Object.assign(expo, {
    env: { EXPO_BASE_URL: url },
    pushedTo: (token) => expo.batches.flat().filter(({ to }) => to === token),
    stop,
  });
}
