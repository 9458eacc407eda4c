import type { ReactElement } from 'react';
import { APP } from '../../../config/app';
import { FATES } from '../../../services/storage/harms';
import type { Remains } from '../../../services/storage/vault';
import { openRemains, type LoadFailure } from '../../../services/store/userData';
import { t } from '../../../services/wording/i18n';
import { describeHarms } from '../../../services/wording/recovery';
import { Title } from '../../navigation/frames';
import { useAppDispatch } from '../../store';
import { Busy } from '../../ui/Busy';
import { Button } from '../../ui/Button';
import { EmptyState } from '../../ui/EmptyState';
import { ErrorText } from '../../ui/ErrorText';
import { Row } from '../../ui/Row';
import { Screen } from '../../ui/Screen';
import { Section } from '../../ui/Section';
import { useTask } from '../../ui/useTask';
import { WaysOut } from './WaysOut';

const LOOKS = {
  lost: { icon: 'x-circle', iconTone: 'error' },
  altered: { icon: 'help-circle' },
  mended: { icon: 'check-circle' },
} as const;

/** Says what damage cost, before the rest is opened and anything is written. */
export function DamageScreen({ failure, remains }: { failure: LoadFailure; remains: Remains }): ReactElement {
  const dispatch = useAppDispatch();
  const task = useTask();
  const isMended = remains.harms.every(({ fate }) => fate === 'mended');
  const isLost = remains.harms.some(({ fate }) => fate === 'lost');
  // What the phone refused to read may well be there at the next launch.
  const mayReturn = isLost && failure.code === 'readFailed';
  const footer = (
    <>
      <ErrorText>{task.error}</ErrorText>
      {task.isBusy && <Busy />}
      <Button
        label={t(isLost ? 'recovery.openRest' : 'recovery.goOn')}
        kind={mayReturn ? 'tonal' : 'main'}
        onPress={() => task.runSlow(() => dispatch(openRemains()))}
      />
    </>
  );
  return (
    <Screen header={<Title>{APP.name}</Title>} footer={footer}>
      {isMended ? (
        <EmptyState icon="shield" title={t('recovery.mendedTitle')} body={t('recovery.mendedBody')} />
      ) : (
        <EmptyState
          icon="alert-triangle"
          title={t('recovery.damagedTitle')}
          body={t(
            mayReturn ? 'recovery.unreadBody' : isLost ? 'recovery.damagedBody' : 'recovery.alteredBody',
          )}
        />
      )}
      {FATES.map((fate) => {
        const rows = describeHarms(remains, fate);
        return (
          rows.length > 0 && (
            <Section key={fate} title={t(`recovery.fates.${fate}`)}>
              {rows.map(({ key, ...row }) => (
                <Row key={key} {...LOOKS[fate]} {...row} />
              ))}
            </Section>
          )
        );
      })}
      {!isMended && <WaysOut failure={failure} title={t('recovery.otherWays')} />}
    </Screen>
  );
}
