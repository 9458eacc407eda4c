import type { ReactElement } from 'react';
import { linesOf } from '../../../services/documents/document';
import type { Finding } from '../../../services/payroll/claim/check';
import { isPartClaimed, type Review } from '../../../services/payroll/claim/review';
import { payslipName } from '../../../services/wording/check';
import { signedMoney } from '../../../services/wording/format';
import { t } from '../../../services/wording/i18n';
import { Collapsible } from '../../ui/Collapsible';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';

function FindingRow({ finding, isOwed }: { finding: Finding; isOwed: boolean }): ReactElement {
  const { line, paid, difference, verdict, claim } = finding;
  const standing =
    verdict === 'short' && !isOwed ? 'offset' : verdict === 'favour' && isOwed ? 'netted' : verdict;
  const hint = linesOf(
    t('check.compared', { paid, ours: line.amount }),
    t(`check.verdicts.${standing}`, { claim }),
    isOwed && isPartClaimed(finding) && t('check.partClaimed'),
  );
  return <LineRow line={line} label={payslipName(line)} hint={hint} figure={signedMoney(difference)} />;
}

/** Theirs, ours and the difference for each line. A tap shows our working. */
export function Findings({ review }: { review: Review }): ReactElement {
  const { findings, hasLines, owed, credited, result } = review;
  if (!hasLines) {
    return (
      <Section>
        <LineRow
          line={result.headline}
          label={t('check.ourWorking')}
          hint={owed > 0 && findings.some(isPartClaimed) && t('check.partClaimed')}
        />
      </Section>
    );
  }
  // The band above compares the final figure.
  const lines = findings.filter(({ line }) => line.id !== result.headline.id);
  const differing = lines.filter(({ verdict }) => verdict !== 'agrees');
  const agreeing = lines.filter(({ verdict, paid }) => verdict === 'agrees' && paid !== 0);
  return (
    <>
      {differing.length > 0 && (
        <Section title={t('check.differing')}>
          {differing.map((finding) => (
            <FindingRow key={finding.line.id} finding={finding} isOwed={owed > 0} />
          ))}
          {credited > 0 && (
            <Row label={t('check.credited')} hint={t('check.creditedHint')} value={signedMoney(credited)} />
          )}
        </Section>
      )}
      {agreeing.length > 0 && (
        <Collapsible title={t('check.agreeing')}>
          {agreeing.map(({ line }) => (
            <LineRow key={line.id} line={line} />
          ))}
        </Collapsible>
      )}
    </>
  );
}
