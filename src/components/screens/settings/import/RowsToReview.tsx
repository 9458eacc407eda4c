import type { ReactElement } from 'react';
import type { ReadRow } from '../../../../services/files/csv/read';
import { t } from '../../../../services/wording/i18n';
import { describeQuery } from '../../../../services/wording/sheet';
import { Button } from '../../../ui/Button';
import { CheckRow } from '../../../ui/CheckRow';
import { Row } from '../../../ui/Row';
import { SheetRows } from '../../../ui/SheetRows';
import { Paged, Part } from './parts';

const FIRST_ROWS = 3;

type Props = { rows: ReadRow[]; vouched: ReadonlySet<number>; onVouch: (lines: ReadonlySet<number>) => void };

/** The rows that cannot be read, and those that are imported only if the user ticks them. */
export function RowsToReview({ rows, vouched, onVouch }: Props): ReactElement {
  const bad = rows.filter(({ problem, records }) => problem && records.length === 0);
  const queried = rows.filter(({ problem, records }) => problem && records.length > 0);
  const lines = queried.map(({ row }) => row.line);
  const tick = (line: number, isTicked: boolean): void =>
    onVouch(new Set(lines.filter((each) => (each === line ? isTicked : vouched.has(each)))));
  return (
    <>
      {bad.length > 0 && (
        <Part title={t('sheet.bad', { count: bad.length })} hint={t('sheet.badHint')}>
          <SheetRows>
            <Paged items={bad} first={FIRST_ROWS}>
              {(shown) =>
                shown.map((it) => (
                  <Row key={it.row.line} icon="alert-triangle" iconTone="error" {...describeQuery(it)} />
                ))
              }
            </Paged>
          </SheetRows>
        </Part>
      )}
      {queried.length > 0 && (
        <Part title={t('sheet.queried', { count: queried.length })} hint={t('sheet.queriedHint')}>
          <SheetRows>
            <Paged items={queried} first={FIRST_ROWS}>
              {(shown) =>
                shown.map((it) => (
                  <CheckRow
                    key={it.row.line}
                    {...describeQuery(it)}
                    value={vouched.has(it.row.line)}
                    onChange={(isTicked) => tick(it.row.line, isTicked)}
                  />
                ))
              }
            </Paged>
          </SheetRows>
          {lines.length > FIRST_ROWS && vouched.size < lines.length && (
            <Button
              kind="tonal"
              label={t('sheet.vouchAll', { count: lines.length })}
              onPress={() => onVouch(new Set(lines))}
            />
          )}
        </Part>
      )}
    </>
  );
}
