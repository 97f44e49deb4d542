import type { Invitee, ReplyOf, Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { formatChips, t } from '@poker/words';
import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { ClubAvatar, useApiMutation, useApiQuery, useNamesApart } from '../../data';
import {
  Button,
  Card,
  ConfirmDialog,
  Felt,
  List,
  ListItem,
  Pill,
  Row,
  Section,
  Sheet,
  Text,
  type Tone,
} from '../../ui';
import { Trophy } from '../../ui/icons';

type Invitees = ReplyOf<'GET /tournaments/:tournamentId/invitees'> & { leagueId: string };

/** Null unless it is a league's final that has yet to start. */
export function useInvitees(tournament: Tournament | undefined): Invitees | null {
  const enabled = tournament?.status === 'scheduled';
  const { data } = useApiQuery(
    'GET /tournaments/:tournamentId/invitees',
    { tournamentId: tournament?.id ?? '' },
    { enabled },
  );
  return enabled && data?.leagueId ? { ...data, leagueId: data.leagueId } : null;
}

export function Invitations({ tournament }: { tournament: Tournament }): ReactNode {
  const { id: tournamentId, clubId, me } = tournament;
  const invitees = useInvitees(tournament);
  const nameOf = useNamesApart(clubId, invitees?.items ?? []);
  const [openId, setOpenId] = useState<string>();
  const update = useApiMutation('PUT /leagues/:leagueId/final');
  const answer = useApiMutation('PUT /tournaments/:tournamentId/invitees/:playerId', {
    onSuccess: () => setOpenId(undefined),
  });
  if (!invitees) return null;
  const { items, leagueId, isOutdated } = invitees;
  const isStaff = hasRole(me.role, 'staff');
  const mine = items.find(({ playerId }) => playerId === me.playerId);
  const opened = items.find(({ playerId }) => playerId === openId);
  const answerFor =
    ({ playerId }: Invitee, isComing: boolean) =>
    (): void =>
      answer.mutate({ tournamentId, playerId, body: { isComing } });
  return (
    <>
      {mine && mine.answer !== 'declined' && <MyInvitation tournamentId={tournamentId} mine={mine} />}
      {isStaff && isOutdated && (
        <Card>
          <Text>{t('The table or the kitty has changed since these players were invited.')}</Text>
          <Button
            label={t('Update seats, stacks and pool')}
            isBusy={update.isPending}
            onPress={() => update.mutate({ leagueId })}
          />
        </Card>
      )}
      <Section title={t('Invited to the final')}>
        <List>
          {items.map((one) => (
            <ListItem
              key={one.playerId}
              leading={<ClubAvatar clubId={clubId} playerId={one.playerId} name={one.name} size={32} />}
              title={nameOf(one)}
              detail={one.chips === null ? undefined : t('{chips} chips', { chips: formatChips(one.chips) })}
              trailing={<Pill {...answerBadge(one.answer)} />}
              onPress={isStaff ? () => setOpenId(one.playerId) : undefined}
            />
          ))}
          <ListItem
            role="link"
            icon={Trophy}
            title={t('League table')}
            onPress={() => router.navigate(`/leagues/${leagueId}`)}
          />
        </List>
      </Section>
      {opened && (
        <Sheet title={nameOf(opened)} onClose={() => setOpenId(undefined)}>
          {opened.answer !== 'accepted' && (
            <Button label={t('Is coming')} variant="primary" onPress={answerFor(opened, true)} />
          )}
          {opened.answer !== 'declined' && (
            <Button label={t('Can’t come: pass the seat on')} onPress={answerFor(opened, false)} />
          )}
        </Sheet>
      )}
    </>
  );
}

const answerBadge = (answer: Invitee['answer']): { label: string; tone: Tone } =>
  ({
    invited: { label: t('No answer yet'), tone: 'info' } as const,
    accepted: { label: t('Coming'), tone: 'good' } as const,
    declined: { label: t('Can’t come'), tone: 'muted' } as const,
  })[answer];

function MyInvitation({ tournamentId, mine }: { tournamentId: string; mine: Invitee }): ReactNode {
  const [isDeclining, setDeclining] = useState(false);
  const answer = useApiMutation('PUT /tournaments/:tournamentId/my-invitation');
  const say = (isComing: boolean) => (): void => answer.mutate({ tournamentId, body: { isComing } });
  const hasAccepted = mine.answer === 'accepted';
  return (
    <>
      <Felt>
        <Text variant="figure">{hasAccepted ? t('See you at the final') : t('You have a seat at the final')}</Text>
        {mine.chips !== null && (
          <Text tone="muted">{t('You start with {chips} chips.', { chips: formatChips(mine.chips) })}</Text>
        )}
        <Row>
          {!hasAccepted && (
            <View style={{ flex: 1 }}>
              <Button label={t('I’m coming')} variant="primary" isBusy={answer.isPending} onPress={say(true)} />
            </View>
          )}
          <View style={{ flex: 1 }}>
            <Button label={t('I can’t come')} onPress={() => setDeclining(true)} />
          </View>
        </Row>
      </Felt>
      {isDeclining && (
        <ConfirmDialog
          title={t('Give up your seat at the final?')}
          message={t('It passes to whoever is next in line, and only staff can give it back.')}
          confirmLabel={t('Pass my seat on')}
          onConfirm={say(false)}
          onClose={() => setDeclining(false)}
        />
      )}
    </>
  );
}
