import type { ClubPage, RequestStatus } from '@poker/contract';
import { LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import type { VNode } from 'preact';
import { useEffect, useState } from 'preact/hooks';
import { newId } from '../data/new-code';
import { api, nullIf } from '../data/server';
import { keepVisitorName, visitorName } from '../data/visitor-name';

const wordStatus = (status: RequestStatus): string =>
  ({
    waiting: t('You have asked. The host’s answer will show here.'),
    confirmed: t('Your seat is confirmed.'),
    waitlisted: t('You are on the waitlist.'),
    declined: t('The host has no seat for you this time.'),
  })[status];

interface Props {
  code: string;
  page: ClubPage;
  tournament: ClubPage['schedule'][number];
}

/** This browser keeps the request's id, from before it is sent, so that a second try is the same request. */
export function SeatRequest({ code, page, tournament: { key, takesRequests } }: Props): VNode | null {
  const idKey = `poker.request.${key}`;
  const [status, setStatus] = useState<RequestStatus | null>(null);
  const [name, setName] = useState<string | null>(null);
  const [failure, setFailure] = useState('');
  const showFailure = (error: Error): void => setFailure(error.message);

  function loadStatus(): void {
    const requestId = localStorage.getItem(idKey);
    if (!requestId) return;
    api('GET /pages/:code/requests/:requestId', { code, requestId })
      .catch(nullIf('not-found'))
      .then(
        (reply) => setStatus(reply?.status ?? null),
        () => undefined,
      );
  }
  // The schedule is fetched again whenever a request is answered.
  useEffect(loadStatus, [page.schedule]);

  function ask(event: Event): void {
    event.preventDefault();
    const requestId = localStorage.getItem(idKey) ?? newId();
    localStorage.setItem(idKey, requestId);
    keepVisitorName(name ?? '');
    setFailure('');
    api('PUT /pages/:code/requests/:requestId', { code, requestId, body: { key, name: name ?? '' } }).then(
      (reply) => setStatus(reply.status),
      showFailure,
    );
  }

  function takeBack(): void {
    api('DELETE /pages/:code/requests/:requestId', { code, requestId: localStorage.getItem(idKey) ?? '' }).then(() => {
      setName(null);
      // The host may have answered first.
      loadStatus();
    }, showFailure);
  }

  if (!status && !takesRequests) return null;
  return (
    <div class="request">
      {status && (
        <p role="status" class={status === 'confirmed' ? 'good' : undefined}>
          {wordStatus(status)}
        </p>
      )}
      {status === 'waiting' && (
        <button type="button" onClick={takeBack}>
          {t('Take it back')}
        </button>
      )}
      {!status && name === null && (
        <button type="button" onClick={() => setName(visitorName())}>
          {t('Ask for a seat')}
        </button>
      )}
      {!status && name !== null && (
        <form onSubmit={ask}>
          <label>
            <span class="label">{t('Your name')}</span>
            <input
              required
              autocomplete="name"
              maxLength={LIMITS.guestName.max}
              value={name}
              onInput={({ currentTarget }) => setName(currentTarget.value)}
            />
          </label>
          <button type="submit" class="main">
            {t('Send the request')}
          </button>
        </form>
      )}
      {failure && (
        <p role="alert" class="bad">
          {failure}
        </p>
      )}
    </div>
  );
}
