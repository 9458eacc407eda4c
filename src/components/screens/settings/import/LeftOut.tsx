import type { ReactElement } from 'react';
import { describePiece } from '../../../../services/files/merge/describe';
import type { Clash } from '../../../../services/files/merge/hours';
import { t } from '../../../../services/wording/i18n';
import { Button } from '../../../ui/Button';
import { Text } from '../../../ui/Text';
import { Paged, Panel, Part, Quiet } from './parts';

const FIRST_CLASHES = 3;
const MOST_LINES = 12;

type Props = { skipped: number[]; clashes: Clash[]; onPrefer: (index: number) => void };

/** The rows of a sheet that will not be imported. */
export function LeftOut({ skipped, clashes, onPrefer }: Props): ReactElement {
  const count = skipped.length;
  const lines = [...skipped.slice(0, MOST_LINES), ...(count > MOST_LINES ? ['…'] : [])].join(', ');
  return (
    <>
      {clashes.length > 0 && (
        <Part title={t('sheet.clashes', { count: clashes.length })}>
          <Paged items={clashes} first={FIRST_CLASHES}>
            {(shown) =>
              shown.map(({ index, shift, kept }) => (
                <Panel key={index}>
                  <Text variant="small">{describePiece({ kind: 'shifts', record: shift })}</Text>
                  <Quiet>
                    {t('sheet.clashesWith', { shift: describePiece({ kind: 'shifts', record: kept }) })}
                  </Quiet>
                  <Button kind="tonal" label={t('sheet.preferShift')} onPress={() => onPrefer(index)} />
                </Panel>
              ))
            }
          </Paged>
        </Part>
      )}
      {count > 0 && <Quiet>{t('sheet.skipped', { count, lines })}</Quiet>}
    </>
  );
}
