import { withTimeout } from 'es-toolkit';
import { Platform } from 'react-native';
import { generatePDF } from 'react-native-html-to-pdf';

/** A4 in points. Only iOS reads the colour and the padding, which is the 16 mm of the report's `@page` rule. */
const PAGE = { width: 595, height: 842, padding: 45, bgColor: '#FFFFFF' };

/**
 * Older WebKit ignores `@page` margins and newer WebKit would add them to the padding, so they are switched off.
 * Backgrounds are asked for here because the library's option touches the web view off the main thread.
 */
const WEBKIT_STYLE = '<style>@page { margin: 0 } html { -webkit-print-color-adjust: exact }</style>';

/** On iOS the converter never answers when it fails. On Android it has a limit of its own. */
const WEBKIT_LIMIT_MS = 20_000;

/** Writes to the cache on Android and to tmp/ on iOS, under a name that starts with the prefix, and gives the path. */
export async function writePdf(html: string, prefix: string): Promise<string> {
  const options = { ...PAGE, html, fileName: prefix };
  const { filePath } = await (Platform.OS === 'ios'
    ? withTimeout(() => generatePDF({ ...options, html: html + WEBKIT_STYLE }), WEBKIT_LIMIT_MS)
    : generatePDF(options));
  return filePath;
}
