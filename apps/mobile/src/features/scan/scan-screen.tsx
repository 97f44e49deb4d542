import type { TournamentCard } from '@poker/contract';
import { isClosedAt, PASS_CODE_LENGTH } from '@poker/rules';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useRef, useState } from 'react';
import { object, string } from 'yup';
import { api, serverNow, useApiQuery, useTypedForm } from '../../data';
import { Button, FormField, Notice, Screen } from '../../ui';
import { CircleAlert, CircleCheck } from '../../ui/icons';
import { type Holder, Scanned } from './scanned';
import { Viewfinder } from './viewfinder';

/** A pass counts as shown again once it has been out of view for this long. */
const OUT_OF_VIEW_MS = 3_000;
const SOON_MS = 24 * 3_600_000;
const schema = object({
  code: string()
    .trim()
    .required(() => t('Enter the code under their pass.')),
});

/** The one that was asked for, or else those that are on about now, or else the next. */
function offered(cards: TournamentCard[], wantedId: string | undefined): TournamentCard[] {
  const open = cards.filter(({ entriesCloseAtMs }) => !isClosedAt(entriesCloseAtMs, serverNow()));
  if (wantedId) return open.filter(({ id }) => id === wantedId);
  const tonight = open.filter(
    ({ status, startsAt, isLeftRunning }) =>
      (status !== 'scheduled' && !isLeftRunning) || Math.abs(Date.parse(startsAt) - serverNow()) < SOON_MS,
  );
  return tonight.length > 0
    ? tonight.slice(0, 3)
    : open.filter(({ startsAt }) => Date.parse(startsAt) > serverNow()).slice(0, 1);
}

export function ScanScreen(): ReactNode {
  const { clubId, tournamentId } = useLocalSearchParams<{ clubId: string; tournamentId?: string }>();
  const cards = useApiQuery('GET /clubs/:clubId/tournaments', { clubId }).data?.items ?? [];
  const [shown, setShown] = useState<{ holder?: Holder; failure?: string; confirmation?: string }>({});
  const inView = useRef({ code: '', atMs: 0 });
  const latestLookUp = useRef(0);
  const form = useTypedForm(schema, { code: '' });

  async function lookUp(passCode: string): Promise<void> {
    const turn = ++latestLookUp.current;
    // Any other QR code is simply no pass of ours.
    const body = { passCode: passCode.replace(/[^\w -]/g, '?').slice(0, 2 * PASS_CODE_LENGTH) };
    const scan = tournamentId
      ? api('POST /tournaments/:tournamentId/scans', { tournamentId, body })
      : api('POST /clubs/:clubId/scans', { clubId, body });
    const next = await scan.then(
      (holder) => ({ holder: { ...holder, ...body } }),
      ({ message }: Error) => ({ failure: message }),
    );
    if (turn === latestLookUp.current) setShown(next);
  }

  function see(code: string): void {
    const isStillInView = code === inView.current.code && Date.now() - inView.current.atMs < OUT_OF_VIEW_MS;
    inView.current = { code, atMs: Date.now() };
    if (!isStillInView) void lookUp(code);
  }

  function finish(confirmation?: string): void {
    setShown({ confirmation });
    form.reset();
  }

  const submit = form.handleSubmit(({ code }) => lookUp(code));
  const { holder, failure, confirmation } = shown;
  return (
    <Screen title={t('Scan passes')} parent={`/clubs/${clubId}`}>
      <Viewfinder onCode={see} />
      {holder && (
        <Scanned
          key={holder.passCode}
          clubId={clubId}
          holder={holder}
          tournaments={offered(cards, tournamentId)}
          onDone={finish}
        />
      )}
      {failure && (
        <Notice icon={CircleAlert} tone="bad">
          {failure}
        </Notice>
      )}
      {confirmation && (
        <Notice icon={CircleCheck} tone="good">
          {confirmation}
        </Notice>
      )}
      <FormField
        control={form.control}
        name="code"
        label={t('Type a pass code')}
        autoCapitalize="characters"
        autoCorrect={false}
        onSubmitEditing={() => submit()}
      />
      <Button label={t('Look up')} isBusy={form.formState.isSubmitting} onPress={submit} />
    </Screen>
  );
}
