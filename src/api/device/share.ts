import { File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { Share } from 'react-native';
import type { Exporter, ShareOutcome } from '../reports/exporter';

/** Android goes by the MIME type, and iOS by its own. */
const IOS_TYPES = {
  'text/csv': 'public.comma-separated-values-text',
  'application/json': 'public.json',
  'application/pdf': 'com.adobe.pdf',
};

async function openSheet({ uri }: File, mimeType: keyof typeof IOS_TYPES): Promise<ShareOutcome> {
  // Resolves alike whether the user shared or cancelled.
  await shareAsync(uri, { mimeType, UTI: IOS_TYPES[mimeType] });
  return 'handedOver';
}

export const deviceExporter: Exporter = {
  async shareFile({ name, mimeType, content }) {
    const file = new File(Paths.cache, name);
    file.write(content);
    return openSheet(file, mimeType);
  },
  async shareText(message) {
    const { action } = await Share.share({ message });
    return action === Share.dismissedAction ? 'cancelled' : 'handedOver';
  },
  async makePdf({ name, html, page }) {
    // Android's WebView would otherwise follow the system's text size, and overflow the pages.
    const { uri, base64 } = await printToFileAsync({
      html,
      width: page.widthPt,
      height: page.heightPt,
      textZoom: 100,
      // Android's Expo Go prints into a folder that expo-file-system may not touch, or even see.
      base64: true,
    });
    const printed = new File(uri);
    if (printed.exists) printed.delete();
    if (!base64) throw new Error('Nothing was printed');
    return async () => {
      // It is printed under a random name, which is what the receiver would see.
      const file = new File(Paths.cache, name);
      file.write(base64, { encoding: 'base64' });
      return openSheet(file, 'application/pdf');
    };
  },
};
