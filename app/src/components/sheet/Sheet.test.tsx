import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { useState } from 'react';
import { I18nextProvider } from 'react-i18next';
import { BackHandler, Keyboard, Platform, ScrollView } from 'react-native';
import { createStore, useStore } from 'zustand';
import { createI18n } from '../../locales/createI18n';
import { Text } from '../Text';
import { TextField } from '../TextField';
import { Sheet } from './Sheet';
import { SheetHost } from './SheetHost';

const show = content =>
  render(
    <I18nextProvider i18n={createI18n()}>
      <SheetHost>{content}</SheetHost>
    </I18nextProvider>
  );

const Closable = ({ title }) => {
  const [open, setOpen] = useState(true);
  return open && <Sheet title={title} onClose={() => setOpen(false)} />;
};

afterEach(() => jest.restoreAllMocks());

test('a sheet puts away a keyboard that would cover it, and leaves with its owner', () => {
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  show(<Closable title="Soup" />);
  expect(dismiss).toHaveBeenCalled();
  fireEvent.press(screen.getByRole('button', { name: 'Close' }));
  expect(screen.queryByText('Soup')).toBeNull();
});

test('the main button stays put while the content scrolls', () => {
  show(
    <Sheet title="Soup" onClose={() => {}} footer={<Text>Add</Text>}>
      <Text>Croutons</Text>
    </Sheet>
  );
  const scrolling = within(screen.UNSAFE_getByType(ScrollView));
  expect(scrolling.getByText('Croutons')).toBeOnTheScreen();
  expect(scrolling.queryByText('Add')).toBeNull();
  expect(screen.getByText('Add')).toBeOnTheScreen();
});

test.each(['numeric', 'decimal', 'tel'])("an iPhone's %s pad gets a Done button, which only closes it", inputMode => {
  const submit = jest.fn();
  show(<TextField label="Price" inputMode={inputMode} onSubmitEditing={submit} />);
  const { inputAccessoryViewButtonLabel, onSubmitEditing } = screen.getByLabelText('Price').props;
  expect([inputAccessoryViewButtonLabel, onSubmitEditing]).toEqual(Platform.OS === 'ios' ? ['Done', undefined] : [undefined, submit]);
});

test('the back button closes the top sheet, and does not reach the screen', () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  show(
    <>
      <Closable title="Soup" />
      <Closable title="Discard?" />
    </>
  );
  expect(screen.getByRole('heading')).toHaveTextContent('Discard?');
  act(() => expect(listen.mock.lastCall[1]()).toBe(true));
  expect(screen.getByRole('heading')).toHaveTextContent('Soup');
});

test('a record that goes while its sheet is open closes the sheet, and breaks nothing else', () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  const store = createStore(() => ({ table: { label: 'T4' } }));
  const Label = () => <Text>{useStore(store).table.label}</Text>;
  const Owner = () =>
    useStore(store).table ? (
      <Sheet title="Table" onClose={() => {}}>
        <Label />
      </Sheet>
    ) : (
      <Text>The room</Text>
    );
  show(<Owner />);
  expect(screen.getByText('T4')).toBeOnTheScreen();
  act(() => store.setState({ table: null }));
  expect(screen.getByText('The room')).toBeOnTheScreen();
  expect(screen.queryByText('Table')).toBeNull();
});
