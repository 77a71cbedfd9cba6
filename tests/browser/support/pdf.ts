import { extractText, getDocumentProxy } from 'unpdf';

import { pageBox } from '@/templates/styles';
import { withPageRule } from '@/utils/pageRule';

/** A PDF breaks lines and spaces letters as it likes, so its text is compared without white space. */
export const squeezed = (text) => text.replace(/\s/g, '');

/** Makes a real PDF as Android and browsers do, and reads back the size and the text of its pages. */
export async function printToPdf(page, paper) {
  await page.setContent(withPageRule(paper));
  const pdf = await getDocumentProxy(new Uint8Array(await page.pdf({ preferCSSPageSize: true })), {
    verbosity: 0,
  });
  const [, , width, height] = (await pdf.getPage(1)).view;
  const { text } = await extractText(pdf);
  return { width, height, pages: text.map(squeezed), sheets: await page.locator('.sheet').count() };
}

/** What would not fit at WebKit's larger print scale in a wide fallback font. */
export async function misfits(page, paper) {
  const box = pageBox(paper.paper);
  await page.emulateMedia({ media: 'print' });
  await page.setViewportSize(box);
  await page.setContent(
    paper.html.replace('</style>', `*{font-family:'DejaVu Sans',Verdana,sans-serif!important}</style>`),
  );
  return page.evaluate(({ height }) => {
    const tall = [...document.querySelectorAll('.page')].filter((sheet) => sheet.scrollHeight > height + 1);
    const wide = [...document.querySelectorAll('.page,td,th,.pair')].filter(
      (cell) => cell.scrollWidth > cell.clientWidth + 2,
    );
    return [...tall, ...wide].map(
      (node) =>
        `${node.className} ${node.scrollWidth}×${node.scrollHeight}: ${node.textContent.slice(0, 60)}`,
    );
  }, box);
}
