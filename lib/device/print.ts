import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { Platform } from 'react-native';
import { removeUri, uriOf } from './phone-disk';
import { MARGIN_POINTS, type Printer } from './print.types';
import { saveCopy } from './save-copy';

const A4_POINTS = { width: 595, height: 842 };
const margins = { top: MARGIN_POINTS, right: MARGIN_POINTS, bottom: MARGIN_POINTS, left: MARGIN_POINTS };

export const printer: Printer = {
  // The web view that makes the PDF may not read the app's files.
  embed: async (path) => `data:image/jpeg;base64,${await new File(uriOf(path)).base64()}`,
  async print({ title, css, body }) {
    // iOS takes its margins from the option, and Android from the page.
    const page = Platform.OS === 'android' ? `@page { margin: ${MARGIN_POINTS}pt }` : '';
    const html = `<!doctype html><meta charset="utf-8"><style>${page} body { margin: 0 } ${css}</style>${body}`;
    const { uri } = await printToFileAsync({ html, ...A4_POINTS, margins, textZoom: 100 });
    await saveCopy(uri, `${title}.pdf`).finally(() => removeUri(uri));
  },
};
