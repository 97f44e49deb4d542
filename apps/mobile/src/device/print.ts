import { printAsync, printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';

// In points. Only iOS takes them: Android goes by the page's own style.
const margins = { top: 40, right: 40, bottom: 40, left: 40 };

export async function printPage(html: string): Promise<void> {
  try {
    await printAsync({ html, margins });
  } catch (error) {
    // iOS takes closing its dialog for a failure.
    if ((error as { code?: string }).code !== 'ERR_PRINT_INCOMPLETE') throw error;
  }
}

export const savePdf: ((html: string) => Promise<void>) | null = async (html) => {
  const { uri } = await printToFileAsync({ html, margins });
  await shareAsync(uri, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' });
};
