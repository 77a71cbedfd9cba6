/** A test cannot see into the real dialog, and the page takes no tap while that is open. */
export const replacePrintDialog = (context) =>
  context.addInitScript(() => {
    window.printJobs = [];
    const watch = ({ target }) => {
      if (target.title !== 'Print job') return;
      target.contentWindow.print = () =>
        window.printJobs.push({ fileName: document.title, text: target.contentDocument.body.textContent });
    };
    // A paper's frame allows no script.
    if (self === top) document.addEventListener('load', watch, true);
  });

/** The result reads what reaches the print dialog from now on. */
export async function watchPrintDialog(page) {
  await page.evaluate(() => (window.printJobs = []));
  return () => page.evaluate(() => window.printJobs);
}
