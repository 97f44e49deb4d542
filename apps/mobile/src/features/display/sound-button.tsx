import type { Board, DisplayLook } from '@poker/rules';
import { t } from '@poker/words';
import { wordLevelNow, wordNewCues } from '@poker/words/display';
import { type ReactNode, useEffect } from 'react';
import { create } from 'zustand';
import { announce } from '../../device/announcer';
import { IconButton } from '../../ui';
import { Volume2, VolumeX } from '../../ui/icons';

/** Outlives the display, which a host with one phone closes for every knockout. */
const useSound = create(() => ({ isOn: false, made: [] as string[] }));

interface Props {
  board: Board;
  sound: DisplayLook['sound'];
  nowMs: number;
}

export function SoundButton({ board, sound, nowMs }: Props): ReactNode {
  const isOn = useSound((state) => state.isOn);
  const say = (words: string | null): void => announce(sound === 'voice' ? words : null);

  useEffect(() => {
    const { made, words } = wordNewCues(board, nowMs, useSound.getState().made);
    useSound.setState({ made });
    if (isOn && words) say(words);
  });

  function toggle(): void {
    if (!isOn) say(wordLevelNow(board, nowMs));
    useSound.setState({ isOn: !isOn });
  }
  return <IconButton label={isOn ? t('Mute') : t('Enable sound')} icon={isOn ? Volume2 : VolumeX} onPress={toggle} />;
}
