import type { Board, DisplayLook } from '@poker/rules';
import { currentLocale, t } from '@poker/words';
import { wordLevelNow, wordNewCues } from '@poker/words/display';
import type { VNode } from 'preact';
import { useEffect, useRef, useState } from 'preact/hooks';

const SOUND_KEY = 'poker.screenSound';
const CHIME_MS = 900;

let chime: HTMLAudioElement | undefined;

/** Rejects if the browser wants a key pressed first. */
async function announce(words: string | null): Promise<void> {
  chime ??= new Audio('/tv-files/chime.wav');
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

/** A remote's OK button presses it, wherever the focus is. The choice outlasts a reload. */
export function SoundButton({ board, sound, nowMs }: Props): VNode {
  const [isOn, setOn] = useState(localStorage.getItem(SOUND_KEY) === 'on');
  const button = useRef<HTMLButtonElement>(null);
  const made = useRef<string[]>([]);

  function say(words: string | null): void {
    announce(sound === 'voice' ? words : null).catch(
      (error: Error) => error.name === 'NotAllowedError' && setOn(false),
    );
  }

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
