import { readClock } from '@poker/rules';
import { t, tAs } from '@poker/words';
import type { ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { serverNow } from '../../data';
import { Button, IconButton, Row, showToast, useColors } from '../../ui';
import { Pause, Play, SkipBack, SkipForward, UserX } from '../../ui/icons';
import { DocumentProvider, useDocument } from './document-context';
import { useKnockOut } from './knockout';
import { PlayerChips, tableMatesFirst } from './player-chips';
import { useOpenDocument } from './use-open-document';

/** For the live clock. It draws nothing for players, or once the tournament is over. */
export function StaffControls({ tournamentId }: { tournamentId: string }): ReactNode {
  const doc = useOpenDocument(tournamentId).data;
  if (!doc || doc.floor.ending) return null;
  return (
    <DocumentProvider doc={doc}>
      <View style={{ gap: 8 }}>
        <ClockControls />
        <EliminateButton />
      </View>
    </DocumentProvider>
  );
}

const MAIN_BUTTON = {
  ready: { type: 'start', label: () => tAs('the clock', 'Start'), icon: Play },
  running: { type: 'pause', label: () => t('Pause'), icon: Pause },
  paused: { type: 'resume', label: () => t('Resume'), icon: Play },
} as const;

/** About, for judging whether a label leaves the main button room. */
const LETTER_WIDTH = 8;

export function useClockCommands(): { toggle: () => void; step: (by: number) => void } {
  const { floor, settings, act } = useDocument();
  function step(by: number): void {
    const index = readClock(floor.clock, settings.blindStructure, serverNow()).index + by;
    if (settings.blindStructure[index]) void act({ type: 'goToLevel', index });
    else
      showToast(by < 0 ? t('This is the first level.') : t('This is the last level. Edit the tournament to add more.'));
  }

  return { toggle: () => void act({ type: MAIN_BUTTON[floor.clock.state].type }), step };
}

export function ClockControls(): ReactNode {
  const { label, icon } = MAIN_BUTTON[useDocument().floor.clock.state];
  const { toggle, step } = useClockCommands();
  const { width, fontScale } = useWindowDimensions();
  const square = { padding: 2, borderRadius: 14, backgroundColor: useColors().raised };
  const next = { label: t('Next level'), icon: SkipForward, onPress: () => step(1) };
  return (
    <Row style={{ gap: 8 }}>
      <View style={square}>
        <IconButton label={t('Previous level')} icon={SkipBack} onPress={() => step(-1)} />
      </View>
      <View style={{ flex: 1 }}>
        <Button label={label()} icon={icon} variant="primary" onPress={toggle} />
      </View>
      {width / fontScale < 300 + LETTER_WIDTH * next.label.length ? (
        <View style={square}>
          <IconButton {...next} />
        </View>
      ) : (
        <Button {...next} />
      )}
    </Row>
  );
}

function EliminateButton(): ReactNode {
  const { floor, open } = useDocument();
  const pick = (): void => open(t('Eliminate'), <WhoIsOut />);
  return (
    <Button label={t('Eliminate')} icon={UserX} variant="danger" disabled={floor.playersLeft < 2} onPress={pick} />
  );
}

function WhoIsOut(): ReactNode {
  const { floor, nameOf } = useDocument();
  return <PlayerChips label={t('Who is out')} playerIds={tableMatesFirst(floor, nameOf)} onPick={useKnockOut()} />;
}
