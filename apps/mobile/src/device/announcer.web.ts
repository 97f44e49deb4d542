import { currentLocale } from '@poker/words';
import { Asset } from 'expo-asset';

const CHIME_MS = 900;

let chime: HTMLAudioElement | undefined;

/** A chime, then the words. A browser stays silent unless the first call comes from a tap. */
export function announce(words: string | null): void {
  chime ??= new Audio(Asset.fromModule(require('../../assets/chime.wav')).uri);
  chime.currentTime = 0;
  chime.play().catch(() => undefined);
  if (!words) return;
  setTimeout(
    () => speechSynthesis.speak(Object.assign(new SpeechSynthesisUtterance(words), { lang: currentLocale() })),
    CHIME_MS,
  );
}
