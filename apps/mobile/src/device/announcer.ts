import { currentLocale } from '@poker/words';
import { type AudioPlayer, createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import { speak } from 'expo-speech';

const CHIME_MS = 900;
let chime: AudioPlayer | undefined;

/** A chime, then the words. A browser stays silent unless the first call comes from a tap. */
export function announce(words: string | null): void {
  if (!chime) void setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'duckOthers' });
  chime ??= createAudioPlayer(require('../../assets/chime.wav'));
  void chime.seekTo(0);
  chime.play();
  if (words) setTimeout(() => speak(words, { language: currentLocale() }), CHIME_MS);
}
