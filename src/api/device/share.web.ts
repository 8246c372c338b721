import { setStringAsync } from 'expo-clipboard';
import type { Exporter } from '../reports/exporter';

const DOWNLOAD_GRACE_MS = 60_000;
const PRINT_FRAME_ID = 'print-frame';
/** The pages are then laid out once, and not for the unseen frame as well. */
const FOR_PAPER_ONLY = '<style>@media screen { body { display: none } }</style>';

export const deviceExporter: Exporter = {
  async shareFile({ name, mimeType, content }) {
    const link = document.createElement('a');
    link.href = URL.createObjectURL(new Blob([content], { type: `${mimeType};charset=utf-8` }));
    link.download = name;
    link.click();
    setTimeout(() => URL.revokeObjectURL(link.href), DOWNLOAD_GRACE_MS);
    return 'handedOver';
  },
  async shareText(text) {
    // A page served over plain HTTP has neither this nor `navigator.clipboard`.
    if (!navigator.share) {
      if (!(await setStringAsync(text))) throw new Error('The browser refused the clipboard');
      return 'copied';
    }
    try {
      await navigator.share({ text });
      return 'handedOver';
    } catch (error) {
      if (error instanceof DOMException && error.name === 'AbortError') return 'cancelled';
      throw error;
    }
  },
  // In a browser expo-print ignores the HTML and prints the app.
  async makePdf({ html }) {
    // Kept until the next one: some browsers go on reading it after `print` returns.
    document.getElementById(PRINT_FRAME_ID)?.remove();
    const frame = Object.assign(document.createElement('iframe'), {
      id: PRINT_FRAME_ID,
      srcdoc: html.replace('</head>', `${FOR_PAPER_ONLY}</head>`),
    });
    frame.style.cssText = 'position: fixed; width: 0; height: 0; border: 0; visibility: hidden';
    await new Promise((resolve) => {
      frame.onload = resolve;
      document.body.append(frame);
    });
    return async () => {
      // The dialog offers a title as the file's name, and browsers differ in whose they take.
      const { title } = document;
      document.title = frame.contentDocument!.title;
      frame.contentWindow!.print();
      document.title = title;
      return 'handedOver';
    };
  },
};
