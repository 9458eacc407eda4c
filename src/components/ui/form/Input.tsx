import { useContext, useEffect, useImperativeHandle, useRef, type ReactElement, type Ref } from 'react';
import { TextInput, type TextInputProps } from 'react-native';
import { SIZE, SPACE, TYPE } from '../../../config/theme';
import { noteInput } from '../../../services/platform/idle';
import { ModalShownContext } from '../SheetHost';
import { makeStyles, useColors } from '../theme';
import { useTapGuard } from './useTapGuard';

/** The outline that every control of a form shares. */
export const useBoxStyles = makeStyles((colors) => ({
  box: {
    minHeight: SIZE.touch,
    paddingHorizontal: SPACE.md,
    borderWidth: 1,
    borderRadius: SIZE.radius,
    borderColor: colors.outline,
    backgroundColor: colors.surface,
  },
  invalid: { borderColor: colors.error, borderWidth: 2 },
  text: { fontSize: TYPE.body.fontSize, color: colors.text, fontVariant: ['tabular-nums'] },
}));

export function Input({
  isInvalid,
  style,
  autoFocus,
  ref,
  ...props
}: TextInputProps & { isInvalid: boolean; ref?: Ref<TextInput> }): ReactElement {
  const styles = useBoxStyles();
  const colors = useColors();
  const guard = useTapGuard();
  const input = useRef<TextInput>(null);
  useImperativeHandle(ref, () => input.current as TextInput, []);
  // Android opens no keyboard for a field that takes the focus before its Modal has shown, and a sheet that is
  // closing would take the focus back.
  const isModalShown = useContext(ModalShownContext);
  useEffect(() => {
    if (!autoFocus || !isModalShown) return;
    const frame = requestAnimationFrame(() => input.current?.focus());
    return () => cancelAnimationFrame(frame);
  }, [autoFocus, isModalShown]);
  return (
    <TextInput
      ref={input}
      autoComplete="off"
      placeholderTextColor={colors.muted}
      cursorColor={colors.primary}
      onChange={noteInput}
      {...guard}
      {...props}
      onFocus={(event) => {
        guard.onFocus?.(event);
        props.onFocus?.(event);
      }}
      style={[styles.box, styles.text, isInvalid && styles.invalid, style]}
    />
  );
}
