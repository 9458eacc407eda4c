import type { ReactElement, ReactNode } from 'react';
import { useController } from 'react-hook-form';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../../config/theme';
import { t } from '../../../services/wording/i18n';
import { CheckRow } from '../../ui/CheckRow';
import { Field } from '../../ui/form/Field';
import { Text } from '../../ui/Text';
import { makeStyles } from '../../ui/theme';

type Props = {
  /** The field that holds the confirmation. */
  name: string;
  text: string;
  /** A way to mend the answer. */
  children?: ReactNode;
};

/** Points out an answer that is unlikely but may be true, and lets the user confirm it. */
export function Query({ name, text, children }: Props): ReactElement {
  const styles = useStyles();
  const { field, fieldState } = useController({ name });
  return (
    <Field error={fieldState.error?.message}>
      <View style={styles.query} testID={name}>
        <View style={styles.words}>
          <Text variant="small" tone="onWarning">
            {text}
          </Text>
          {children}
        </View>
        <CheckRow label={t('settlement.confirm')} value={field.value} onChange={field.onChange} />
      </View>
    </Field>
  );
}

const useStyles = makeStyles((colors) => ({
  query: { borderRadius: SIZE.radius, backgroundColor: colors.warning },
  words: { gap: SPACE.md, paddingHorizontal: SPACE.lg, paddingTop: SPACE.md },
}));
