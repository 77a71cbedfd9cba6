import type { PaperDocument, Printing } from '@/interfaces';
import { withPageRule } from '@/utils/pageRule';

/** It stays until the next job, as some browsers return from `print` while they still read it. */
let frame: HTMLIFrameElement | undefined;

function load(paper: PaperDocument): Promise<HTMLIFrameElement> {
  frame?.remove();
  const next = document.createElement('iframe');
  frame = next;
  next.title = 'Print job';
  next.tabIndex = -1;
  next.setAttribute('aria-hidden', 'true');
  next.setAttribute('sandbox', 'allow-same-origin allow-modals');
  next.style.cssText = 'position:fixed;width:0;height:0;border:0';
  next.srcdoc = withPageRule(paper);
  return new Promise((resolve) => {
    next.onload = () => resolve(next);
    document.body.append(next);
  });
}

/** expo-print would print the app's own page here, so the document gets a frame to itself. */
export const printing: Printing = {
  async prepare(paper) {
    const { contentWindow } = await load(paper);
    function openDialog(): void {
      const appTitle = document.title;
      // Browsers name the PDF after the outer page.
      document.title = paper.fileName;
      try {
        contentWindow?.print();
      } finally {
        document.title = appTitle;
      }
    }
    return {
      async print() {
        openDialog();
        return 'unknown';
      },
      async share() {
        // The dialog halts the page, so the hint is drawn first. Any later, it would swallow the next tap.
        await new Promise((drawn) =>
          requestAnimationFrame(() => requestAnimationFrame(() => setTimeout(drawn))),
        );
        openDialog();
      },
    };
  },
  clearOldFiles() {},
  shareHint: 'In the print dialog, choose “Save as PDF”.',
};
