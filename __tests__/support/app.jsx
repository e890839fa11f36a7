import {
  act,
  fireEvent,
  render,
  screen,
  waitFor,
} from '@testing-library/react-native';
import App from '../../App';
import { openNotebook, storedRecords } from './notebooks';
import { phone } from './phone';

const PATIENCE = { timeout: 20_000 };

export const eventually = check => waitFor(check, PATIENCE);
export const findText = text => screen.findByText(text, {}, PATIENCE);
export const button = name => screen.getByRole('button', { name });
export const field = name => screen.getByLabelText(name);
/** The view that holds a form's field, with its label and messages. */
export const frameOf = name => field(name).parent.parent.parent;
export const press = name => fireEvent.press(button(name));
export const type = (name, text) => fireEvent.changeText(field(name), text);
export const choose = name =>
  fireEvent.press(screen.getByRole('radio', { name }));
export const openTab = name =>
  fireEvent.press(screen.getByRole('tab', { name }));
// A restore compares the records before it asks.
export const confirm = async () =>
  fireEvent.press(await eventually(() => screen.getByTestId('dialog-confirm')));
export const decline = () =>
  fireEvent.press(screen.getByTestId('dialog-cancel'));
export const cards = () => screen.queryAllByTestId('customer-card');
export const openCard = (index = 0) => fireEvent.press(cards()[index]);
export const stored = () => storedRecords(phone.storage);

const textOf = node =>
  typeof node === 'string' ? node : node.children.map(textOf).join('');

export const cardNames = () =>
  screen.queryAllByTestId('customer-name').map(textOf);

export const expectCount = text =>
  eventually(() =>
    expect(screen.getByTestId('result-count')).toHaveTextContent(text),
  );

function expectList() {
  screen.getByRole('tab', { name: 'Customers' });
  expect(screen.queryByLabelText('Opening your customers')).toBeNull();
}

/** Opens the app, first storing `records` if any are given. */
export async function launch(records, expectOpen = expectList) {
  if (records) {
    await (await openNotebook(phone.storage)).replaceAll(records);
  }
  await render(<App />);
  await eventually(expectOpen);
}

export async function restart() {
  await screen.unmount();
  await launch();
}

export async function searchFor(query, count) {
  await type('Search customers', query);
  await expectCount(count);
}

export async function save() {
  await press('Save');
  await eventually(() =>
    expect(screen.queryByRole('button', { name: 'Save' })).toBeNull(),
  );
}

/** Presses a button and waits for its work to end. */
export async function pressAndWait(name) {
  await press(name);
  await eventually(() => expect(button(name)).not.toBeBusy());
}

/** Two taps that both land before the screen is drawn again. */
export function doubleTap(name) {
  const { onClick } = button(name).props;
  return act(() => {
    onClick({});
    onClick({});
  });
}

/** Holds up every write of the customers, until the returned function is called. */
export function slowDisk() {
  let finish;
  const held = new Promise(resolve => {
    finish = resolve;
  });
  phone.storage.beforeWrite = key => key === 'customers' && held;
  return () => act(() => finish());
}
