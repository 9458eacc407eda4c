import { act, fireEvent, screen } from '@testing-library/react-native';
import { useState } from 'react';
import { Keyboard } from 'react-native';
import { StackScreen } from '../../src/components/navigation/frames';
import { useAppSelector, useSave, useUndoable } from '../../src/components/store';
import { Button } from '../../src/components/ui/Button';
import { ConfirmSheet } from '../../src/components/ui/ConfirmSheet';
import { Input } from '../../src/components/ui/form/Input';
import { Hero } from '../../src/components/ui/Hero';
import { IconButton } from '../../src/components/ui/IconButton';
import { List } from '../../src/components/ui/List';
import { Row } from '../../src/components/ui/Row';
import { SwipeToDelete } from '../../src/components/ui/SwipeToDelete';
import { Text } from '../../src/components/ui/Text';
import { press, settle, tapAt } from '../support/app';
import { add, fail, goBack, goTo, mount, remove } from '../support/harness';

function Words() {
  const undoable = useUndoable();
  const row = ({ item }) => {
    const drop = () => undoable(remove(item), `Deleted ${item}`);
    return (
      <SwipeToDelete onDelete={drop}>
        <Row label={item} onPress={drop} />
      </SwipeToDelete>
    );
  };
  return (
    <StackScreen
      title="Words"
      scrolls={false}
      footer={<Button label="Fail" onPress={() => undoable(fail(), 'Done')} />}
    >
      <List
        testID="list"
        data={useAppSelector((state) => state.words)}
        keyExtractor={(_word, index) => String(index)}
        renderItem={row}
      />
    </StackScreen>
  );
}

const here = (text) => tapAt(screen.getByText(text), 180, 500);
const toast = () => screen.queryByTestId('toast');

describe('a double tap', () => {
  function Questions() {
    const [asked, setAsked] = useState(0);
    const next = () => setAsked(asked + 1);
    return (
      <>
        <Button label="Ask" onPress={next} />
        {asked > 0 && (
          <ConfirmSheet
            title={`Question ${asked}`}
            confirmLabel="Yes"
            onConfirm={next}
            onClose={() => setAsked(0)}
          />
        )}
      </>
    );
  }

  test('neither answers nor dismisses the question that it opened, nor answers the next', async () => {
    await mount({ Home: Questions });
    await here('Ask');
    await here('Yes');
    await tapAt(screen.getByTestId('scrim', { includeHiddenElements: true }), 185, 505);
    expect(screen.getByText('Question 1')).toBeVisible();
    await settle(500);
    await here('Yes');
    await here('Yes');
    expect(screen.getByText('Question 2')).toBeVisible();
  });

  test('spares the row that moves under the finger, and the toast that appears there', async () => {
    const store = await mount({ Home: Words });
    await here('one');
    await here('two');
    await here('Undo');
    expect(store.getState().words).toEqual(['two', 'three']);
  });

  test('does not leave the keyboard open on an input that it uncovered', async () => {
    const dismiss = jest.spyOn(Keyboard, 'dismiss').mockClear();
    await mount({
      Home: () => (
        <>
          <Button label="Open" onPress={() => undefined} />
          <Input aria-label="Note" />
        </>
      ),
    });
    const touch = () => {
      fireEvent(screen.getByLabelText('Note'), 'pressIn', {
        nativeEvent: { pageX: 180, pageY: 500, timestamp: Date.now() },
      });
      fireEvent(screen.getByLabelText('Note'), 'focus');
    };
    await here('Open');
    touch();
    expect(dismiss).toHaveBeenCalledTimes(1);
    await settle(500);
    touch();
    touch();
    expect(dismiss).toHaveBeenCalledTimes(1);
  });

  test('is not what quick taps on a stepper, on its neighbour or further away are', async () => {
    const onPress = jest.fn();
    await mount({
      Home: () => (
        <>
          <IconButton icon="plus" label="More" onPress={onPress} repeats />
          <IconButton icon="minus" label="Less" onPress={onPress} repeats />
          <IconButton icon="x" label="Far" onPress={onPress} />
        </>
      ),
    });
    for (const [label, x] of [
      ['More', 100],
      ['More', 100],
      ['More', 102],
      ['Less', 110],
      ['Far', 160],
    ])
      await tapAt(screen.getByLabelText(label), x, 300);
    expect(onPress).toHaveBeenCalledTimes(5);
  });

  // The app remembers the last tap, and each test's clock starts at the same instant.
  beforeEach(async () => {
    await mount({ Home: () => <Button label="Elsewhere" onPress={() => undefined} /> });
    await tapAt(screen.getByText('Elsewhere'), 1, 1);
    screen.unmount();
  });
});

describe('a toast', () => {
  function Closing({ navigation }) {
    const save = useSave();
    const run = (operation, message) => () => save(operation, message).then(navigation.goBack);
    return (
      <StackScreen title="Form">
        <Button label="Save" onPress={run(add('four'), 'Saved')} />
      </StackScreen>
    );
  }

  test('undoes each of several quick deletions, the latest first', async () => {
    const store = await mount({ Home: Words, Pushed: Closing });
    await press('one');
    await press('three');
    await press('two');
    for (const word of ['two', 'three', 'one']) {
      expect(toast()).toHaveTextContent(new RegExp(`^Deleted ${word}`));
      await press('Undo');
    }
    expect(store.getState().words).toEqual(['two', 'three', 'one']);
    expect(toast()).toBeNull();
  });

  test('goes when its time is up or its screen is left, and never returns', async () => {
    await mount({ Home: Words, Pushed: Closing });
    await press('three');
    await settle(7000);
    expect(toast()).toBeVisible();
    await settle(1000);
    expect(toast()).toBeNull();
    await press('one');
    await goTo('Pushed');
    expect(screen.queryByTestId('toast', { includeHiddenElements: true })).toBeNull();
    await goBack();
    expect(toast()).toBeNull();
  });

  test('from a form that closes shows on the screen beneath, and leaves with that one', async () => {
    await mount({ Home: Words, Pushed: Closing });
    await goTo('Pushed');
    await press('Save');
    expect(screen.queryByText('Form')).toBeNull();
    expect(toast()).toHaveTextContent('Saved');
    await goTo('Other');
    await goTo('Home');
    expect(toast()).toBeNull();
  });

  test('reports a failure in place of the success, and brings no earlier Undo back', async () => {
    await mount({ Home: Words });
    await press('one');
    await press('Fail');
    expect(toast()).not.toHaveTextContent(/Done|Undo/);
    await settle(8000);
    expect(toast()).toBeNull();
  });
});

test.each([
  ['a hidden tab', 'Other', () => goTo('Home')],
  ['a covered screen', 'Pushed', goBack],
])('%s runs no selector, and is current when shown again', async (_name, away, comeBack) => {
  const select = jest.fn((state) => state.words.join());
  const store = await mount({
    Home: function Home() {
      return <Text>{useAppSelector(select)}</Text>;
    },
  });
  await goTo(away);
  select.mockClear();
  await act(() => store.dispatch(add('four')));
  await settle(5000);
  expect(select).not.toHaveBeenCalled();
  await comeBack();
  expect(screen.getByText('one,two,three,four')).toBeVisible();
  await act(() => store.dispatch(add('five')));
  expect(screen.getByText(/five$/)).toBeVisible();
});

test('a tab is not drawn until it is opened', async () => {
  const drawn = jest.fn(() => null);
  const Other = () => drawn();
  await mount({ Other });
  await settle(5000);
  expect(drawn).not.toHaveBeenCalled();
  await goTo('Other');
  expect(drawn).toHaveBeenCalled();
});

test.each([
  ['is let go', 'onResponderRelease', 280],
  ['deletes its row', 'onResponderRelease', 100],
  ['is taken by the system', 'onResponderTerminate', 280],
])('a swipe locks the list until it %s', async (_name, end, pageX) => {
  await mount({ Home: Words });
  const row = screen.getAllByTestId('swipe').at(-1).props;
  row.onStartShouldSetResponderCapture({ nativeEvent: { pageX: 300, pageY: 400 } });
  act(() => void row.onResponderGrant());
  expect(screen.getByTestId('list')).toHaveProp('scrollEnabled', false);
  void row[end]({ nativeEvent: { pageX, pageY: 400 } });
  await settle(1000);
  expect(screen.getByTestId('list')).toHaveProp('scrollEnabled', true);
});

test('the large figure shrinks to fit, with no line height to spoil that', async () => {
  await mount({ Home: () => <Hero line={{ id: 'net', amount: 1_750_905 }} label="Net" /> });
  const figure = screen.getByText('$1.750.905');
  expect(figure).toHaveProp('adjustsFontSizeToFit', true);
  expect(figure).toHaveStyle({ fontSize: 40, lineHeight: undefined });
});
