import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SIZE } from '../../../config/theme';
import { t } from '../../../services/wording/i18n';
import { Icon } from '../Icon';
import { IconButton } from '../IconButton';
import { Input } from './Input';

type Props = { label: string; value: string; onChange: (text: string) => void };

/** Its magnifier turns into a button that empties it. */
export function SearchInput({ label, value, onChange }: Props): ReactElement {
  return (
    <View>
      <Input
        aria-label={label}
        placeholder={label}
        value={value}
        onChangeText={onChange}
        isInvalid={false}
        autoCapitalize="none"
        enterKeyHint="search"
        style={styles.input}
      />
      {value ? (
        <View style={styles.end}>
          <IconButton icon="x" tone="muted" label={t('info.clearSearch')} onPress={() => onChange('')} />
        </View>
      ) : (
        <View style={[styles.end, styles.inert]}>
          <Icon name="search" />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  input: { paddingRight: SIZE.touch },
  end: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    width: SIZE.touch,
    alignItems: 'center',
    justifyContent: 'center',
  },
  inert: { pointerEvents: 'none' },
});
