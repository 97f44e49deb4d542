import { WARNING_MS } from '@poker/rules';
import { levelAnnouncement, t, warningAnnouncement } from '@poker/words';
import { type ReactNode, useEffect } from 'react';
import { create } from 'zustand';
import { announce } from '../../device/announcer';
import { Button } from '../../ui';
import { Volume2, VolumeX } from '../../ui/icons';
import { useClock } from '../clock';
import type { DisplayData } from './display';

/** Outlives the display, which a host with one phone closes for every knockout. */
const useSound = create(() => ({ isOn: false, lastDue: '' }));

/** While it is on, each level is announced as it begins, and so is its last minute. */
export function SoundButton({ tournament }: { tournament: DisplayData }): ReactNode {
  const { blindStructure, anteType, status } = tournament;
  const isOn = useSound((sound) => sound.isOn);
  const index = useClock(tournament, (reading) => reading.index);
  // A one-minute level needs no warning, and the last level holds.
  const isLastMinute = useClock(
    tournament,
    ({ remainingMs, level }) => remainingMs <= WARNING_MS && level.minutes > 1 && index < blindStructure.length - 1,
  );
  const level = levelAnnouncement(blindStructure, index, anteType);
  const due = isLastMinute ? warningAnnouncement(blindStructure, index) : level;

  useEffect(() => {
    if (status !== 'running' || useSound.getState().lastDue === due) return;
    useSound.setState({ lastDue: due });
    if (isOn) announce(due);
  }, [due, status, isOn]);

  function toggle(): void {
    if (!isOn) announce(level);
    useSound.setState({ isOn: !isOn });
  }
  return <Button label={isOn ? t('Mute') : t('Enable sound')} icon={isOn ? VolumeX : Volume2} onPress={toggle} />;
}
