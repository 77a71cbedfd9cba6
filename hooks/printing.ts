import { create } from 'zustand';

import type { Anchor, PaperDocument, PrintJob } from '@/interfaces';
import { printing } from '@/services/printing';
import { messageOf } from '@/utils/refusal';

import { notify, notifyError } from './messages';

export type Way = 'print' | 'share';

interface Delivery {
  /** The document has left the app, which is not to say that it was printed or sent. */
  handedOver: boolean;
  /** There may have been no printer: no platform tells. */
  suggestsSharing: boolean;
}

interface RunningJob {
  way: Way;
  rendering: boolean;
}

const useJob = create<{ job: RunningJob | null }>(() => ({ job: null }));

export const useRunningJob = (): RunningJob | null => useJob((state) => state.job);

async function holding<Result>(job: RunningJob, work: () => Promise<Result>): Promise<Result> {
  useJob.setState({ job });
  try {
    return await work();
  } finally {
    useJob.setState({ job: null });
  }
}

async function share(job: PrintJob, anchor?: Anchor): Promise<Delivery> {
  if (printing.shareHint) notify(printing.shareHint);
  await holding({ way: 'share', rendering: false }, () => job.share(anchor));
  return { handedOver: true, suggestsSharing: false };
}

async function printOrShare(job: PrintJob, anchor?: Anchor): Promise<Delivery> {
  try {
    const outcome = await job.print();
    return { handedOver: outcome !== 'closed', suggestsSharing: outcome !== 'accepted' };
  } catch (printError) {
    notifyError('Printing did not work, so here is the PDF to share.');
    return share(job, anchor).catch((shareError: unknown) => {
      throw new Error(
        `Printing did not work (${messageOf(printError)}), nor did sharing. ${messageOf(shareError)}`,
      );
    });
  }
}

/**
 * One render or share sheet at a time in the whole app, as parallel ones hang Android. Null if another
 * is running. A print dialog holds nothing back, since iOS never answers for one that it refused to show.
 */
export async function deliver(
  document: PaperDocument,
  way: Way,
  anchorOf: () => Anchor | undefined,
): Promise<Delivery | null> {
  if (useJob.getState().job) return null;
  const job = await holding({ way, rendering: true }, () => printing.prepare(document));
  return (way === 'print' ? printOrShare : share)(job, anchorOf());
}
