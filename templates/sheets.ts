import { PREVIEW_WIDTH } from '@/constants/paper';
import type { Language, Letterhead, PaperDocument, PaperSize, Picture } from '@/interfaces';
import { letterheadIn } from '@/rules/paper/language';
import type { Phrasebook } from '@/utils/phrasebook';

import { fileNameOf } from './fileName';
import { beside, COLUMN_GAP, heightOf, htmlOf, paginate, type Part, stack } from './flow';
import { div, escapeHtml } from './html';
import { widthOf } from './measure';
import { rule, text } from './parts';
import { FACES, pageBox, STAMP_HEIGHT, STAMP_SURROUND, styleSheet } from './styles';

/** One copy of a paper. Its pages are numbered by themselves. */
export interface Copy {
  heading: string;
  /** Names the paper on every page, such as `Invoice R-12`. */
  title: string;
  /** Stamped on every page. */
  marks: string[];
  body: Part;
}

const LOGO_BOX = { width: 230, height: 72 };
const LOGO_GAP = 14;
const WIDEST_CREST = 110;
const TALLEST_CREST = 120;
/** A taller footer is printed once, after the content, rather than on every page. */
const TALLEST_FOOTER = 92;
const PAGE_GAP = 16;

/** A compact logo stands beside the name, and a wide one above it. */
function withLogo({ dataUri, width, height }: Picture, alt: string, name: Part): Part {
  const scale = Math.min(LOGO_BOX.width / width, LOGO_BOX.height / height);
  const [across, down] = [width, height].map((side) => Math.max(1, Math.round(side * scale)));
  const image = `<img alt="${escapeHtml(alt)}" width="${across}" height="${down}" src="${escapeHtml(dataUri)}">`;
  return (room) => {
    const named = name(room - across - LOGO_GAP);
    if (across > WIDEST_CREST || heightOf(named) > TALLEST_CREST) {
      return stack(8, () => [{ html: div('logo', image), height: down }], name)(room);
    }
    const html = div('crest', image + div('column', htmlOf(named), `margin-left:${LOGO_GAP}px`));
    return [{ html, height: Math.max(down, heightOf(named)) }];
  };
}

function masthead({ logo, ...layout }: Letterhead, { say }: Phrasebook): Part {
  const name = stack(2, text(layout.houseName, 'house'), text(layout.header, 'small'));
  const address = stack(
    0,
    text(layout.houseAddress, 'small', 'right'),
    layout.houseTaxId !== '' && text(say('taxId', { id: layout.houseTaxId }), 'small', 'right'),
  );
  const columns = beside([
    { part: logo ? withLogo(logo, say('logo'), name) : name, share: 0.62 },
    { part: address, share: 0.38 },
  ]);
  return (width) => (columns(width).length > 0 ? stack(12, columns, rule)(width) : []);
}

function stamps(marks: string[], inset: number): Part {
  const html = div(
    'stamps',
    marks.map((mark) => div('label stamp', escapeHtml(mark))).join(' '),
    `margin-top:${inset}px`,
  );
  return () => [{ html, height: STAMP_HEIGHT + inset }];
}

/** The stamps take the width that their words need. */
const withStamps =
  (part: Part, marks: string[], inset = 0): Part =>
  (width) => {
    if (marks.length === 0) return part(width);
    const needed = marks.reduce((sum, mark) => sum + widthOf(mark, FACES.label) + STAMP_SURROUND, 0);
    const share = needed / (width - COLUMN_GAP);
    return beside([
      { part, share: 1 - share },
      { part: stamps(marks, inset), share },
    ])(width);
  };

function sheetsOf(
  letterhead: Letterhead,
  phrasebook: Phrasebook,
  { heading, title, marks, body }: Copy,
): string[] {
  const { houseName, footer, paper } = letterhead;
  const { width, height } = pageBox(paper);
  const footerText = text(footer, 'small');
  const footerRepeats = heightOf(footerText(width)) <= TALLEST_FOOTER;
  const content = stack(
    PAGE_GAP,
    masthead(letterhead, phrasebook),
    withStamps(text(heading, 'title'), marks, 6),
    body,
    !footerRepeats && footerText,
  );
  const runningHead = stack(
    8,
    withStamps(stack(0, text(title, 'strong'), text(houseName, 'small')), marks),
    rule,
  )(width);
  const foot = (page: number, pages: number): Part =>
    stack(
      6,
      rule,
      footerRepeats && footerText,
      beside([
        { part: text(title, 'small'), share: 0.75 },
        { part: text(phrasebook.say('page', { page, pages }), 'small', 'right'), share: 0.25 },
      ]),
    );
  const room = height - heightOf(foot(1, 1)(width)) - PAGE_GAP;
  const laterRoom = room - heightOf(runningHead) - PAGE_GAP;
  return paginate(content(width), (page) => (page === 0 ? room : laterRoom)).map((strips, index, pages) => {
    const head = index === 0 ? '' : div('head', htmlOf(runningHead), `margin-bottom:${PAGE_GAP}px`);
    const page =
      div('content', head + htmlOf(strips)) +
      div('foot', htmlOf(foot(index + 1, pages.length)(width)), `margin-top:${PAGE_GAP}px`);
    return div('sheet', div('page', page));
  });
}

const htmlPage = (
  fileName: string,
  language: Language,
  paper: PaperSize,
  sheets: string[],
): string => `<!doctype html>
<html lang="${language}"><head><meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="default-src 'none'; img-src data:; style-src 'unsafe-inline'">
<meta name="viewport" content="width=${PREVIEW_WIDTH}">
<meta name="format-detection" content="telephone=no, date=no, address=no, email=no">
<title>${fileName}</title><style>${styleSheet(paper)}</style></head>
<body>${sheets.join('\n')}</body></html>`;

/** Sets the copies on the letterhead, one after the other. `name` is for the file, if not the title. */
export function paperDocument(
  letterhead: Letterhead,
  phrasebook: Phrasebook,
  copies: Copy[],
  name = copies[0].title,
): PaperDocument {
  const { paper } = letterhead;
  const { language } = phrasebook.wording;
  const fileName = fileNameOf(name, language);
  const sheets = copies.flatMap((copy) => sheetsOf(letterheadIn(letterhead, language), phrasebook, copy));
  return { title: copies[0].title, html: htmlPage(fileName, language, paper, sheets), fileName, paper };
}
