import { useCallback, useContext, useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useFormContext } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { UnfoldContext } from './form/errorMarks';
import { Row } from './Row';
import { Section } from './Section';

type Props = { title: string; hint?: string; startsOpen?: boolean; children: ReactNode };

/** Whether there is a form around, and it has errors. */
function useFormHasErrors(): boolean {
  const subscribe = useFormContext()?.subscribe;
  const [hasErrors, setHasErrors] = useState(false);
  useEffect(
    () =>
      subscribe?.({
        formState: { errors: true },
        callback: ({ errors = {} }) => setHasErrors(Object.keys(errors).length > 0),
      }),
    [subscribe],
  );
  return hasErrors;
}

/** A section that folds. It opens by itself when a submit finds an error in it. */
export function Collapsible({ title, hint, startsOpen = false, children }: Props): ReactElement {
  const [isOpen, setOpen] = useState(startsOpen);
  // Folded fields are mounted, unseen, only while one of them may have an error to report.
  const mayHoldError = useFormHasErrors();
  const unfoldOuter = useContext(UnfoldContext);
  const unfold = useCallback(() => {
    unfoldOuter();
    setOpen(true);
  }, [unfoldOuter]);
  const toggle = useCallback(() => setOpen((was) => !was), []);
  return (
    <Section>
      <Row
        label={title}
        hint={hint}
        tone="primary"
        strong
        end={isOpen ? 'minus' : 'plus'}
        aria-expanded={isOpen}
        onPress={toggle}
      />
      {(isOpen || mayHoldError) && (
        <View style={!isOpen && styles.folded}>
          <UnfoldContext value={unfold}>{children}</UnfoldContext>
        </View>
      )}
    </Section>
  );
}

const styles = StyleSheet.create({ folded: { display: 'none' } });
