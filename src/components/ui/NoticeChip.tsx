import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../config/theme';
import { t } from '../../services/wording/i18n';
import { Button } from './Button';
import { Icon } from './Icon';
import { Text } from './Text';
import { makeStyles } from './theme';
import { Touchable } from './Touchable';

type Action = { label: string; onPress: () => void };

type Props = {
  text: string;
  /** Where a tap on the chip leads. */
  link?: Action;
  /** An action that changes data gets a button of its own, so that a stray tap cannot set it off. */
  button?: Action;
  /** Unfolds the notices behind this one. */
  more?: { count: number; onPress: () => void };
  /** Informs, and asks for nothing. */
  calm?: boolean;
};

export function NoticeChip({ text, link, button, more, calm }: Props): ReactElement {
  const styles = useStyles();
  const tone = calm ? 'text' : 'onWarning';
  const Frame = link ? Touchable : View;
  return (
    <View style={[styles.chip, calm && styles.calm]}>
      <Frame {...(link && { onPress: link.onPress })} style={styles.notice}>
        <Icon name={calm ? 'info' : 'alert-triangle'} tone={tone} size={18} />
        <View style={styles.content}>
          <Text variant="small" tone={tone}>
            {text}
            {link && ' '}
            {link && (
              <Text variant="label" tone={tone} style={styles.link}>
                {link.label}
              </Text>
            )}
          </Text>
          {button && <Button {...button} />}
        </View>
      </Frame>
      {more && (
        <Touchable
          aria-label={t('common.moreNotices', { count: more.count })}
          onPress={more.onPress}
          style={styles.more}
        >
          <Text variant="label" tone={tone}>{`+${more.count}`}</Text>
          <Icon name="chevron-down" tone={tone} size={16} />
        </Touchable>
      )}
    </View>
  );
}

const useStyles = makeStyles((colors) => ({
  chip: { flexDirection: 'row', marginBottom: 1, backgroundColor: colors.warning },
  calm: { backgroundColor: colors.selected },
  notice: {
    flex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.md,
    minHeight: SIZE.touch,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
  },
  content: { flex: 1, gap: SPACE.sm },
  link: { textDecorationLine: 'underline' },
  more: { alignItems: 'center', justifyContent: 'center' },
}));
