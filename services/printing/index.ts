import { Directory, File } from 'expo-file-system';
import { printAsync, printToFileAsync } from 'expo-print';
import { Platform } from 'react-native';

import { PAGE_MARGINS, PAPERS } from '@/constants/paper';
import type { Anchor, DialogOutcome, PaperDocument, Printing } from '@/interfaces';
import { cacheFolder, clearCacheFolder } from '@/services/files/cache';
import { shareFile } from '@/services/files/share';
import { newId } from '@/services/ids';
import { withPageRule } from '@/utils/pageRule';
import { messageOf } from '@/utils/refusal';
import { withTimeLimit } from '@/utils/timeLimit';

const RENDER_TIMEOUT_MS = 20_000;

/** Android's renderer may never answer. */
function render(document: PaperDocument): Promise<{ uri: string }> {
  const { width, height } = PAPERS[document.paper];
  const page =
    Platform.OS === 'ios'
      ? { html: document.html, margins: PAGE_MARGINS }
      : { html: withPageRule(document), textZoom: 100 };
  return withTimeLimit(printToFileAsync({ ...page, width, height }), RENDER_TIMEOUT_MS);
}

async function makePdf(document: PaperDocument): Promise<File> {
  try {
    const { uri } = await render(document).catch(() => render(document));
    // A folder for each, since an earlier PDF of the same name may still be open in another app.
    const folder = new Directory(cacheFolder('Print'), newId());
    folder.create({ intermediates: true });
    const pdf = new File(folder, `${document.fileName}.pdf`);
    await new File(uri).move(pdf);
    // Android's print dialog can crash the app over a file that it cannot read.
    if (!pdf.exists || !pdf.size) throw new Error('The device wrote an empty file.');
    return pdf;
  } catch (cause) {
    throw new Error(`The PDF could not be made. ${messageOf(cause)} Try again.`, { cause });
  }
}

async function print({ uri }: File): Promise<DialogOutcome> {
  try {
    await printAsync({ uri });
    return Platform.OS === 'ios' ? 'accepted' : 'unknown';
  } catch (error) {
    if ((error as { code?: string }).code === 'ERR_PRINT_INCOMPLETE') return 'closed';
    throw error;
  }
}

const share = (pdf: File, dialogTitle: string, anchor?: Anchor): Promise<void> =>
  shareFile(pdf, { mimeType: 'application/pdf', UTI: 'com.adobe.pdf', dialogTitle, anchor });

/** So that sharing after a closed print dialog does not wait for a second render. */
let latest: { html: string; pdf: File } | undefined;

export const printing: Printing = {
  async prepare(document) {
    if (latest?.html !== document.html || !latest.pdf.exists) {
      latest = { html: document.html, pdf: await makePdf(document) };
    }
    const { pdf } = latest;
    return { print: () => print(pdf), share: (anchor) => share(pdf, document.title, anchor) };
  },
  clearOldFiles() {
    try {
      // Where expo-print writes, so this also catches a render that ended after its timeout.
      clearCacheFolder('Print');
    } catch {
      // They are only cache, and the next launch tries again.
    }
  },
};
