import { useReducer, type ReactElement } from 'react';
import { View } from 'react-native';
import type { Estimate } from '../../../services/payroll/advice/estimate';
import type { Line } from '../../../services/payroll/core/line';
import { rowsOf } from '../../../services/payroll/core/statement';
import { kindOfPeriod, type PeriodKind } from '../../../services/payroll/job/calendar';
import type { Pay } from '../../../services/payroll/pay/pay';
import { t } from '../../../services/wording/i18n';
import { figureOf } from '../../../services/wording/line';
import { Collapsible } from '../../ui/Collapsible';
import { LineRow } from '../../ui/LineRow';
import { Row } from '../../ui/Row';
import { Section } from '../../ui/Section';
import { makeStyles } from '../../ui/theme';
import { isInNet, NetLines } from '../pay/NetLines';
import { PayDetails } from '../pay/PayDetails';
import { Notices } from '../shared/Notices';

type Props = { of: PeriodKind | 'year'; total: Line; lines: Line[] };

/** A figure that opens into the lines behind it, each with its own working. */
function Breakdown({ of, total, lines }: Props): ReactElement {
  const styles = useStyles();
  const [isOpen, toggle] = useReducer((was) => !was, false);
  return (
    <>
      <Row
        testID={`estimate-${of}`}
        label={t(`estimate.${of}`)}
        value={figureOf(total)}
        strong
        end={isOpen ? 'chevron-up' : 'chevron-down'}
        aria-expanded={isOpen}
        onPress={toggle}
      />
      {isOpen && (
        <View style={styles.lines}>
          {lines.map((line) => (
            <LineRow
              key={line.id}
              line={line}
              label={of === 'year' && line.id === 'net' ? t('estimate.twelveMonths') : undefined}
              isTotal={line.id === 'gross' || line.id === 'deductions'}
            />
          ))}
        </View>
      )}
    </>
  );
}

const linesOf = ({ sections }: Pay): Line[] =>
  sections.filter(isInNet).flatMap((section) => [...rowsOf(section).applying, section.total as Line]);

/** Another period and the year, and then the lines of the figure. */
export function EstimateLines({ estimate }: { estimate: Estimate }): ReactElement {
  const { lead, beside, year, notices } = estimate;
  return (
    <>
      <Section>
        {beside && (
          <Breakdown of={kindOfPeriod(beside.period)} total={beside.headline} lines={linesOf(beside)} />
        )}
        <Breakdown of="year" total={year} lines={year.parts ?? []} />
      </Section>
      <Notices notices={notices} />
      <NetLines pay={lead} />
      <Collapsible title={t('pay.more')}>
        <PayDetails pay={lead} />
      </Collapsible>
    </>
  );
}

const useStyles = makeStyles((colors) => ({ lines: { backgroundColor: colors.background } }));
