import { act, screen } from '@testing-library/react-native';
import { useState } from 'react';
import { Modal, Platform, TextInput } from 'react-native';
import * as v from 'valibot';
import { ConfirmSheet } from '../../src/components/ui/ConfirmSheet';
import { TextField } from '../../src/components/ui/form/fields';
import { FormSheet } from '../../src/components/ui/form/FormSheet';
import { Input } from '../../src/components/ui/form/Input';
import { DateInput, TimeInput } from '../../src/components/ui/form/PickerInputs';
import { useSchemaForm } from '../../src/components/ui/form/useSchemaForm';
import { PromptSheet } from '../../src/components/ui/PromptSheet';
import { Sheet } from '../../src/components/ui/Sheet';
import { name } from '../../src/services/forms/fields';
import { press, pressIcon, type } from '../support/app';
import { mount } from '../support/harness';
import { phone } from '../support/phone';

// What a phone needs of sheets, and neither a browser nor Jest would miss.

const modals = () => screen.UNSAFE_queryAllByType(Modal).map(({ instance }) => instance);
const backButton = () => act(async () => modals()[0].props.onRequestClose());

function Form({ onClose }) {
  const form = useSchemaForm(v.object({ name: v.string() }), { defaultValues: { name: '' } });
  return (
    <FormSheet title="Form" form={form} onSave={jest.fn()} onClose={onClose}>
      <TextField name="name" label="Name" />
    </FormSheet>
  );
}

function Home() {
  const [open, setOpen] = useState('prompt');
  const close = () => setOpen(null);
  const back = () => setOpen('prompt');
  if (open === 'instead') return <Form onClose={close} />;
  return (
    open && (
      <>
        <PromptSheet
          title="Prompt"
          label="Word"
          read={name}
          confirmLabel="Go"
          onConfirm={() => setOpen('beside')}
          onClose={close}
        />
        {open === 'beside' && (
          <ConfirmSheet
            title="Sure?"
            confirmLabel="Yes"
            onConfirm={() => setOpen('instead')}
            onClose={back}
          />
        )}
      </>
    )
  );
}

test('sheets that open beside, instead of and within one another all share one Modal', async () => {
  await mount({ Home });
  const [modal] = modals();
  const expectOnTop = (title) => {
    expect(modals().map((each) => each === modal)).toEqual([true]);
    expect(screen.getAllByRole('heading').map(({ props }) => props.children)).toEqual([title]);
  };
  await type({ Word: 'Luz' });
  await press('Go');
  expectOnTop('Sure?');
  await backButton();
  expectOnTop('Prompt');
  expect(screen.getByLabelText('Word')).toHaveDisplayValue('Luz');
  await press('Go');
  await press('Yes');
  expectOnTop('Form');
  await type({ Name: 'Ana' });
  await backButton();
  expectOnTop('Leave without saving?');
  await press('Leave without saving');
  expect(modals()).toHaveLength(0);
});

test('a field in a sheet takes the focus only once the Modal has shown', async () => {
  const Home = () => (
    <Sheet title="Amount" onClose={jest.fn()}>
      <Input aria-label="Paid" autoFocus />
    </Sheet>
  );
  const focus = TextInput.prototype.focus.mockClear();
  await mount({ Home });
  expect(screen.getByLabelText('Paid')).not.toHaveProp('autoFocus');
  const nextFrame = () => act(() => jest.advanceTimersByTimeAsync(20));
  await nextFrame();
  expect(focus).not.toHaveBeenCalled();
  act(() => modals()[0].props.onShow());
  await nextFrame();
  expect(focus).toHaveBeenCalledTimes(1);
});

test.each([
  ['time', TimeInput, 'es-CO'],
  ['date', DateInput, 'es'],
])(
  'in Spanish the %s picker opens: on iOS, with 12 hours and weeks from Monday',
  async (mode, Picker, locale) => {
    phone.language = 'es';
    const dialog = mode === 'time' ? phone.openTimeDialog : phone.openDateDialog;
    dialog.mockResolvedValue({ action: 'dismissedAction' });
    await mount({ Home: () => <Picker label="When" value="" onChange={jest.fn()} /> });
    await pressIcon(/^When/);
    if (Platform.OS === 'ios') expect(screen.getByTestId(`${mode}-picker`).props.locale).toBe(locale);
    else expect(dialog).toHaveBeenCalledTimes(1);
  },
);
