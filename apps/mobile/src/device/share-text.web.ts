import { t } from '@poker/words';
import { setStringAsync } from 'expo-clipboard';
import { showToast } from '../ui';

/** Most laptops' browsers have no share sheet, and no browser has one over plain HTTP. */
export async function shareText(text: string): Promise<void> {
  // Closing the sheet rejects.
  if (navigator.share) await navigator.share({ text }).catch(() => undefined);
  else if (await setStringAsync(text)) showToast(t('Copied. Paste it into your chat.'));
}
