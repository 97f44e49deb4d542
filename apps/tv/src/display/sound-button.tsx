import type { Board, DisplayLook } from '@poker/rules';
import { currentLocale, t } from '@poker/words';
import { wordLevelNow, wordNewCues } from '@poker/words/display';
import type { VNode } from 'preact';
import { useEffect, useRef, useState } from 'preact/hooks';

const SOUND_KEY = 'poker.screenSound';
const CHIME_MS = 900;

const CHIME = '/tv-files/chime.wav';

let chime: HTMLAudioElement | undefined;

/** Makes no sound, and rejects as `announce` would. */
function tryTheSpeaker(): Promise<void> {
  const trial = new Audio(CHIME);
  const playing = trial.play();
  trial.pause();
  return playing;
}

/** Rejects if the browser wants a key pressed first. */
async function announce(words: string | null): Promise<void> {
  chime ??= new Audio(CHIME);
  chime.currentTime = 0;
  await chime.play();
  // Some televisions have no voice.
  if (!words || !('speechSynthesis' in window)) return;
  setTimeout(() => {
    speechSynthesis.cancel();
    speechSynthesis.speak(Object.assign(new SpeechSynthesisUtterance(words), { lang: currentLocale() }));
  }, CHIME_MS);
}

interface Props {
  board: Board | null;
  sound: DisplayLook['sound'];
  nowMs: number;
}

/** A remote's OK button presses it, wherever the focus is. The choice outlasts a reload, where the browser allows. */
export function SoundButton({ board, sound, nowMs }: Props): VNode {
  const [isOn, setOn] = useState(localStorage.getItem(SOUND_KEY) === 'on');
  const button = useRef<HTMLButtonElement>(null);
  const made = useRef<string[]>([]);

  const askForKey = (error: Error): void => void (error.name === 'NotAllowedError' && setOn(false));
  const say = (words: string | null): void => void announce(sound === 'voice' ? words : null).catch(askForKey);

  // A TV that has just been switched on must ask now, and not by missing the first change of level.
  useEffect(() => void (isOn && tryTheSpeaker().catch(askForKey)), []);

  useEffect(() => {
    if (!board) return;
    const cues = wordNewCues(board, nowMs, made.current);
    made.current = cues.made;
    if (isOn && cues.words) say(cues.words);
  });

  useEffect(() => {
    function pressOnOk(event: KeyboardEvent): void {
      if (event.key !== 'Enter') return;
      event.preventDefault();
      if (!event.repeat) button.current?.click();
    }
    document.addEventListener('keydown', pressOnOk);
    return () => document.removeEventListener('keydown', pressOnOk);
  }, []);

  function toggle(): void {
    if (!isOn) say(board && wordLevelNow(board, nowMs));
    localStorage.setItem(SOUND_KEY, isOn ? 'off' : 'on');
    setOn(!isOn);
  }
  return (
    <button ref={button} type="button" class="muted" aria-pressed={isOn} onClick={toggle}>
      {isOn ? t('Sound is on') : t('Press OK for sound')}
    </button>
  );
}
