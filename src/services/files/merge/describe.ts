import type { Subject } from '../../payroll/claim/kept';
import { conceptOfItem } from '../../payroll/core/concepts';
import { earlier, later } from '../../payroll/core/dates';
import type { ShiftTimes } from '../../payroll/job/facts';
import { formatMoney } from '../../wording/format';
import { describeDuration, t } from '../../wording/i18n';
import { describePeriod } from '../../wording/line';
import { formatTime } from '../../wording/timeOfDay';
import { describeFields } from './describeJob';
import { topicOf, type JobField } from './jobs';
import { dateOf, type Difference, type Piece } from './plan';

// The preview's words for what a plan holds.

type Part = string | false | null;

const joined = (...parts: Part[]): string => parts.filter(Boolean).join(' · ');
const dateText = (date: string | null): Part => date && t('imports.date', { date });

const timesText = ({ start, end, breakMinutes }: ShiftTimes): string =>
  joined(
    `${formatTime(start)} – ${formatTime(end)}`,
    breakMinutes > 0 && t('imports.break', { length: describeDuration(breakMinutes) }),
  );

function subjectText(subject: Subject): string {
  if (subject.of === 'benefit') return `${t(`lines.${subject.benefit}`)} ${subject.year}`;
  if (subject.of === 'settlement') return t('tabs.Settlement');
  return describePeriod(subject);
}

/** A piece in one line, without its date. */
function contentText(piece: Piece): string {
  if (piece.kind === 'job' || piece.kind === 'jobFields') return piece.job.label;
  if (piece.kind === 'rota')
    return t('imports.rota', { count: piece.rota.cycle.length, date: piece.rota.laidThrough });
  if (piece.kind === 'year') return t('imports.figures', { ...piece.figures, uvt: piece.figures.uvt ?? 0 });
  const { kind, record } = piece;
  switch (kind) {
    case 'unpaid':
    case 'letters':
      return t(`jobForm.records.${kind}`);
    case 'entries':
      return joined(t(`lines.${record.type}`), describeDuration(record.minutes), record.note);
    case 'shifts':
      return joined(t(record.extra ? 'csv.extraShift' : 'csv.shift'), timesText(record), record.note);
    case 'usualShifts':
      return joined(record.name, timesText(record));
    case 'items':
      return joined(
        t(`lines.${conceptOfItem(record.kind)}`),
        record.name,
        formatMoney(record.amount),
        record.repeat && t(`imports.values.${record.repeat}`),
        record.until && t('imports.until', { date: record.until }),
      );
    case 'absences':
      return joined(
        t(`lines.${record.kind === 'vacation' ? 'vacationLeave' : record.kind}`),
        t('imports.until', { date: record.to }),
        record.workingDays !== null && t('common.days', { count: record.workingDays }),
      );
    case 'withholdings':
      return t('imports.percentage', { pct: record.resultPct });
    case 'scenarios':
      return joined(record.name, formatMoney(record.statement.headline.amount));
    case 'checks':
      return joined(subjectText(record.subject), ...Object.values(record.paid).map(formatMoney));
  }
}

export const describePiece = (piece: Piece): string => joined(dateText(dateOf(piece)), contentText(piece));

/** "1 empleo, 3 registros de horas". */
export function describeCounts(pieces: readonly Piece[]): string {
  const counts = new Map<Exclude<Piece['kind'], 'jobFields'>, number>();
  for (const { kind } of pieces) if (kind !== 'jobFields') counts.set(kind, (counts.get(kind) ?? 0) + 1);
  return [...counts]
    .map(([kind, count]) => t(`imports.counts.${kind}`, { count }).replace(' ', '\u00a0'))
    .join(', ');
}

export function describeDates(pieces: readonly Piece[]): string | null {
  const days = pieces.flatMap((piece) => dateOf(piece) ?? []);
  if (days.length === 0) return null;
  const [from, to] = [days.reduce(earlier), days.reduce(later)];
  return t(from === to ? 'imports.onDay' : 'imports.onDays', { from, to });
}

/** What a difference is about, and what each side says. */
export function describeDifference({ phone, file }: Difference): {
  title: string;
  phone: string[];
  file: string[];
} {
  const [own, theirs] = [phone[0] as Piece, file[0]];
  if (own.kind === 'jobFields' && theirs?.kind === 'jobFields') {
    const fields = own.fields as JobField[];
    return {
      title: t(`imports.topics.${topicOf(fields[0] as JobField)}`),
      phone: describeFields(own.job, theirs.job, fields),
      file: describeFields(theirs.job, own.job, fields),
    };
  }
  const date = dateOf(own);
  const line = (piece: Piece): string => (dateOf(piece) === date ? contentText(piece) : describePiece(piece));
  return { title: dateText(date) || describeCounts([own]), phone: phone.map(line), file: file.map(line) };
}
