import { useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { SIZE, SPACE } from '../../../../config/theme';
import { t } from '../../../../services/wording/i18n';
import { Button } from '../../../ui/Button';
import type { Option } from '../../../ui/Chips';
import { RadioList } from '../../../ui/RadioList';
import { Text } from '../../../ui/Text';
import { makeStyles } from '../../../ui/theme';

const PAGE = 30;
const FIRST_OPTIONS = 20;

type PagedProps<T> = { items: readonly T[]; first: number; children: (shown: T[]) => ReactNode };

/** The `first` few items, and more of them on request. */
export function Paged<T>({ items, first, children }: PagedProps<T>): ReactElement {
  const [shown, setShown] = useState(first);
  const count = items.length - shown;
  return (
    <>
      {children(items.slice(0, shown))}
      {count > 0 && (
        <Button
          kind="plain"
          label={t('imports.showMore', { count })}
          onPress={() => setShown(shown + PAGE)}
        />
      )}
    </>
  );
}

/** One titled part of a preview. */
export function Part({
  title,
  hint,
  children,
}: {
  title: string;
  hint?: string;
  children?: ReactNode;
}): ReactElement {
  return (
    <View style={useStyles().part}>
      <Text variant="strong" tone="primary" role="heading" aria-level={3}>
        {title}
      </Text>
      {hint && <Quiet>{hint}</Quiet>}
      {children}
    </View>
  );
}

type QuestionProps<T> = { title: string; hint: string; options: Option<T>[]; onAnswer: (value: T) => void };

/** One tap answers it. */
export function Question<T>({ title, hint, options, onAnswer }: QuestionProps<T>): ReactElement {
  return (
    <Part title={title} hint={hint}>
      <Paged items={options} first={FIRST_OPTIONS}>
        {(shown) => <RadioList label={title} options={shown} value={null} onChange={onAnswer} />}
      </Paged>
    </Part>
  );
}

/** Sets a sheet's main button off from the preview that scrolls behind it. */
export function Dock({ children }: { children: ReactNode }): ReactElement {
  return <View style={useStyles().dock}>{children}</View>;
}

export function Links({ children }: { children: ReactNode }): ReactElement {
  return <View style={useStyles().links}>{children}</View>;
}

export function Quiet({ children }: { children: string }): ReactElement {
  return (
    <Text variant="small" tone="muted">
      {children}
    </Text>
  );
}

const useStyles = makeStyles((colors) => ({
  dock: {
    justifyContent: 'center',
    minHeight: SIZE.touch + SPACE.sm + 1,
    gap: SPACE.sm,
    marginHorizontal: -SPACE.lg,
    paddingHorizontal: SPACE.lg,
    paddingTop: SPACE.sm,
    borderTopWidth: 1,
    borderColor: colors.divider,
  },
  links: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
  part: { gap: SPACE.xs },
}));
