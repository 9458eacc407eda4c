import { APP } from '../../config/app';
import type { Notice } from '../payroll/advice/notices';
import type { Day } from '../payroll/core/dates';
import { rowsOf, type Section, type Statement } from '../payroll/core/statement';
import { language, strings, t } from '../wording/i18n';
import { figureOf, hintOf, labelOf } from '../wording/line';
import { linesOf, present, type Author, type Block, type Document } from './document';
import { hourBlocks, lineRow, workingOf, type HourRows } from './rows';

/** A result with all that its document says about it. */
export type Printable = {
  title: string;
  employer: string;
  today: Day;
  /** Facts under the title, such as why the job ended. */
  about: string[];
  statement: Statement;
  notices: Notice[];
  hours: HourRows;
};

function sectionBlocks(section: Section): Block[] {
  const { applying, idle } = rowsOf(section);
  const { total } = section;
  // A section that comes to nothing says why.
  const rows = applying.length > 0 ? applying : idle;
  if (rows.length === 0) return [];
  return present<Block>(
    { kind: 'heading', text: strings().sections[section.id] },
    ...rows.map(lineRow),
    // A plain sum's working would only repeat the rows above it.
    total && {
      ...lineRow(total),
      ...(total.steps[0]?.formula === 'term' && { details: present(hintOf(total)) }),
      isTotal: true,
    },
  );
}

export function statementDocument(printable: Printable, { name, idNumber }: Author): Document {
  const { title, employer, today, about, statement, hours } = printable;
  const { headline, sections, span } = statement;
  const notices = printable.notices.map((notice) => t(`notices.${notice.id}`, notice));
  const facts = linesOf(
    name && t('document.worker', { name }),
    idNumber && t('document.idNumber', { idNumber }),
    t('document.employer', { employer }),
    t('document.span', span),
    ...about,
  );
  const totals = sections.flatMap(({ id, total }) =>
    total && total.id !== headline.id && id !== 'employer' ? [total] : [],
  );
  return {
    language: language(),
    title,
    fileTitle: t('document.fileTitle'),
    blocks: [
      { kind: 'title', text: title },
      { kind: 'paragraph', text: facts },
      { kind: 'figure', label: labelOf(headline), value: figureOf(headline), details: workingOf(headline) },
      ...notices.map((text): Block => ({ kind: 'notice', text })),
      ...sections.flatMap(sectionBlocks),
      ...hourBlocks(hours),
      { kind: 'footnote', text: t('document.madeWith', { app: APP.name, date: today }) },
    ],
    summary: linesOf(
      title,
      facts,
      ...[...totals, headline].map((line) => `${labelOf(line)}: ${figureOf(line)}`),
      ...notices,
      t('document.summaryEnd', { app: APP.name }),
    ),
  };
}
