import {
  act,
  fireEvent,
  screen,
  userEvent,
} from '@testing-library/react-native';
import {
  AccessibilityInfo,
  Linking,
  ScrollView,
  StyleSheet,
} from 'react-native';
import cases from '../fixtures/cases.json';
import {
  button,
  confirm,
  eventually,
  expectCount,
  field,
  findText,
  frameOf,
  launch,
  openCard,
  press,
  save,
  searchFor,
  slowDisk,
  stored,
  type,
} from '../support/app';
import { customer } from '../support/customers';
import { phone } from '../support/phone';

const NOTE = 'Consultation details';

async function openNewForm(records) {
  await launch(records);
  await press('Add customer');
}

describe('a long history in the editor', () => {
  async function edit(consultation) {
    await launch([customer({ consultation })]);
    await openCard();
    await press('Edit');
  }

  test('its top stays in view when the keyboard shrinks the page, then the note', async () => {
    await edit('visit\n'.repeat(100));
    const form = screen.getByTestId('form');
    const layOut = (view, layout) =>
      fireEvent(view, 'layout', { nativeEvent: { layout } });
    await fireEvent(field(NOTE), 'focus');
    await layOut(form, { height: 600 });
    await layOut(frameOf(NOTE), { y: 300, height: 568 });
    await fireEvent.scroll(form, {
      nativeEvent: { contentOffset: { y: 284 } },
    });
    await layOut(form, { height: 300 });
    await layOut(frameOf(NOTE), { y: 300, height: 268 });
    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({
      y: 284,
      animated: false,
    });
  });

  test('it is never taller than the room above the keyboard', async () => {
    await edit('visit\n'.repeat(100));
    async function maxHeightIn(height) {
      await fireEvent(screen.getByTestId('form'), 'layout', {
        nativeEvent: { layout: { height } },
      });
      return StyleSheet.flatten(field(NOTE).props.style).maxHeight;
    }
    expect(await maxHeightIn(600)).toBe(320);
    expect(await maxHeightIn(250)).toBeLessThan(200);
  });
});

describe('the Phone field', () => {
  test.each(cases.phone)('pasting $pasted', async ({ pasted, ...expected }) => {
    await openNewForm();
    await type('Name', 'Kim');
    await type('Phone', pasted);
    const shown = expected.field ?? pasted;
    expect(field('Phone').props.value).toBe(shown);
    expect(
      screen
        .queryAllByRole('button', { name: /^Use / })
        .map(offer => offer.props.accessibilityLabel),
    ).toEqual((expected.offers ?? []).map(number => `Use ${number}`));
    expect(screen.queryAllByText(/^Too long to paste/)).toHaveLength(
      shown === '' ? 1 : 0,
    );

    await press('Save');
    if (shown === '') {
      expect(screen.getByText('Choose the number to save')).toBeVisible();
      expect(await stored()).toEqual([]);
      await press('Leave Phone empty');
      await press('Save');
    }
    await findText(expected.error ?? 'Saved');
    const phones = (await stored()).map(record => record.phone);
    if (expected.error) {
      expect(phones).toEqual([]);
    } else {
      expect(phones[0].replaceAll('-', '')).toBe(shown.replaceAll('-', ''));
      expect(phones).toEqual([expected.saved ?? phones[0]]);
    }
    if (expected.dials) {
      Linking.openURL.mockResolvedValueOnce(true);
      await openCard();
      await press(pasted);
      await press('Call');
      expect(Linking.openURL).toHaveBeenLastCalledWith(`tel:${expected.dials}`);
    }
  });

  test('an offered number replaces a refused paste in one tap', async () => {
    await openNewForm();
    await type('Phone', '휴대폰 번호 : 010-1234-5678');
    await press('Use 010-1234-5678');
    expect(field('Phone')).toHaveDisplayValue('010-1234-5678');
    expect(screen.queryByText(/^Too long|^Use /)).toBeNull();
  });

  test.each([
    ['Use 010-9999-0000', '010-9999-0000'],
    ['Keep 010-1111-2222', '010-1111-2222'],
  ])(
    'a paste refused over an old number waits for %s',
    async (choice, saved) => {
      await launch([customer({ phone: '010-1111-2222' })]);
      await openCard();
      await press('Edit');
      await type('Phone', '번호가 바뀌었어요 010-9999-0000 입니다');
      await type('Comment', 'New number');
      await press('Save');
      expect(screen.getByText(/^Too long to paste/)).toBeVisible();
      expect(screen.getByText('Choose the number to save')).toBeVisible();
      await press(choice);
      await save();
      expect(await stored()).toMatchObject([
        { phone: saved, comment: 'New number' },
      ]);
    },
  );

  test('bare digits that were already stored stay as they are', async () => {
    await launch([customer({ phone: '01091907033' })]);
    await openCard();
    await press('Edit');
    await save();
    expect((await stored())[0].phone).toBe('01091907033');
  });
});

describe('a known number', () => {
  const known = () => [customer({ name: '오세훈', phone: '+82 10 7777 8888' })];

  test('it names the customer in any form, and never blocks Save', async () => {
    await openNewForm(known());
    await type('Name', '오하나');
    await type('Phone', '0107777888');
    expect(screen.queryByTestId('duplicate-hint')).toBeNull();
    await type('Phone', '01077778888');
    expect(screen.getByTestId('duplicate-hint')).toHaveTextContent(/오세훈/);
    await save();
    await expectCount('2 customers');
  });

  test('it is found in Other contact too', async () => {
    await openNewForm([
      customer({ name: '김경희', contact: '남편 01033334444' }),
    ]);
    await type('Phone', '010-3333-4444');
    expect(screen.getByTestId('duplicate-hint')).toHaveTextContent(
      /김경희 has this number/,
    );
  });

  test('namesakes are listed with what tells them apart', async () => {
    await openNewForm([
      customer({
        name: '김민지',
        phone: '010-1111-2222',
        consultation: '2026-12-30\n펌',
      }),
      customer({ name: '김 민지', createdAt: '2025-03-04T12:00:00Z' }),
      customer({ name: '김민지수' }),
    ]);
    await type('Name', '김민');
    expect(screen.queryByTestId('duplicate-hint')).toBeNull();
    await type('Name', '김민지 ');
    expect(screen.getAllByText(/is already a customer/)).toHaveLength(2);
    expect(screen.getByText('010-1111-2222 · 2026-12-30 펌')).toBeVisible();
    expect(screen.getByText('No number · Added 2025-03-04')).toBeVisible();
  });

  test.each([
    ['최유리', '최유리님'],
    ['최유리님', '최유리'],
    ['최유리 사장님', '최유리씨'],
    ['김예손', '김예손님'],
    ['최유리', '최유리'.normalize('NFD')],
    ['최유리'.normalize('NFD'), '최유리'],
  ])('%s is pointed out for the name %s', async (name, typed) => {
    await openNewForm([customer({ name }), customer({ name: '최유리아' })]);
    await type('Name', typed);
    expect(screen.getByText(/is already a customer/)).toHaveTextContent(
      `${name} is already a customer`,
    );
  });

  test('it does not name the customer being edited', async () => {
    await launch(known());
    await openCard();
    await press('Edit');
    expect(screen.queryByTestId('duplicate-hint')).toBeNull();
  });

  test.each([
    [
      'a note for',
      async () => {
        await press('Add note');
        await type('Note', 'Called');
        await press('Save');
        await eventually(() => button('Back'));
        await press('Back');
      },
    ],
    [
      'deleting',
      async () => {
        await press('Delete');
        await confirm();
      },
    ],
  ])('the form is still there after %s that customer', async (_, visit) => {
    await openNewForm(known());
    await type('Comment', 'half a thought');
    await type('Phone', '010-7777-8888');
    await press(/오세훈 has this number/);
    await visit();
    await eventually(() =>
      expect(field('Comment')).toHaveDisplayValue('half a thought'),
    );
    expect(screen.queryByText('Discard changes?')).toBeNull();
  });

  test('the customer can be opened again after a note for them', async () => {
    await openNewForm(known());
    await type('Phone', '010-7777-8888');
    await press(/오세훈 has/);
    await press('Add note');
    await type('Note', 'Called');
    await press('Save');
    await eventually(() => button('Back'));
    await press('Back');
    expect(button(/오세훈 has/)).toBeEnabled();
  });

  test('two who share a number never get a second form for one of them', async () => {
    await launch([
      ...known(),
      customer({ name: '오하나', phone: '010-7777-8888' }),
    ]);
    await openCard();
    await press('Edit');
    await press(/오세훈 has/);
    await press('Edit');
    expect(button(/오하나 has/)).toBeDisabled();
  });
});

test('a paste that reaches a note’s limit says that it was cut', async () => {
  await openNewForm();
  await type('Comment', 'a'.repeat(1990));
  expect(screen.queryByText(/was cut/)).toBeNull();
  await type('Comment', 'a'.repeat(2000));
  expect(screen.getByText(/past 2000 characters was cut/)).toBeVisible();
  await type('Comment', 'a'.repeat(1999));
  expect(screen.queryByText(/was cut|is full/)).toBeNull();
  await type('Comment', 'a'.repeat(2000));
  expect(screen.getByText(/^This field is full/)).toBeVisible();
});

test('a note that is already full refuses a paste, and says so', async () => {
  const comment = 'a'.repeat(2000);
  await launch([customer({ comment })]);
  await openCard();
  await press('Edit');
  await userEvent.paste(field('Comment'), `pasted ${comment}`);
  expect(field('Comment')).toHaveDisplayValue(comment);
  expect(screen.getByText(/^This field is full/)).toBeVisible();
});

test.each(['\u3164', '\u200b \u200b'])(
  'the name %j is missing, but opens if stored',
  async name => {
    await openNewForm([customer({ name })]);
    await type('Name', name);
    await press('Save');
    expect(screen.getByText('Name is required')).toBeVisible();
    expect(await stored()).toMatchObject([{ name }]);
  },
);

test('during a slow save the form is locked and busy', async () => {
  await openNewForm();
  await type('Name', 'Kim');
  const finish = slowDisk();
  await press('Save');
  expect(button('Save')).toBeBusy();
  expect(button('Cancel')).toBeDisabled();
  expect(field('Name').props.readOnly).toBe(true);
  await act(() => field('Name').props.onChangeText('Kim and more'));
  await act(() => phone.pressBack());
  expect(field('Name')).toHaveDisplayValue('Kim');
  expect(screen.queryByText('Discard changes?')).toBeNull();
  await finish();
  await expectCount('1 customer');
});

test('a slow delete does not interrupt a new customer', async () => {
  await launch([customer()]);
  await openCard();
  const finish = slowDisk();
  await press('Delete');
  await confirm();
  expect(button('Add note')).toBeDisabled();
  await press('Back');
  await press('Add customer');
  await type('Name', 'Kim');
  await finish();
  await findText('Deleted');
  expect(screen.queryByText('Discard changes?')).toBeNull();
  expect(field('Name')).toHaveDisplayValue('Kim');
});

test('a customer who is edited during their own slow delete keeps Created', async () => {
  const record = customer();
  await launch([record]);
  await openCard();
  const finish = slowDisk();
  await press('Delete');
  await confirm();
  await press('Back');
  await openCard();
  await press('Edit');
  await type('Comment', 'Still a customer');
  await finish();
  await findText('Deleted');
  await save();
  await findText('Still a customer');
  expect(await stored()).toMatchObject([
    { id: record.id, comment: 'Still a customer', createdAt: record.createdAt },
  ]);
});

test('a second tap that finds another control under the finger is ignored', async () => {
  const tap = (name, timestamp) =>
    fireEvent(button(name), 'press', {
      nativeEvent: { pageX: 340, pageY: 30, timestamp },
    });
  await launch([customer()]);
  await openCard();
  await tap('Edit', 1000);
  await tap('Save', 1200);
  expect(button('Save')).not.toBeBusy();
  await tap('Save', 1400);
  await findText('Saved');
});

test('a destructive answer takes no tap at the same spot in its first 0.8 s', async () => {
  const tap = (control, timestamp, pageY = 400) =>
    fireEvent(control, 'press', {
      nativeEvent: { pageX: 60, pageY, timestamp },
    });
  await launch([customer()]);
  await openCard();
  // The question takes 100 ms to draw.
  const opened = Date.now();
  const now = jest
    .spyOn(Date, 'now')
    .mockReturnValue(opened + 100)
    .mockReturnValueOnce(opened);
  await tap(button('Delete'), 1000);
  now.mockRestore();
  for (const timestamp of [1400, 1790]) {
    await tap(screen.getByTestId('dialog-confirm'), timestamp);
    expect(screen.getByText('Delete this customer?')).toBeVisible();
  }
  await tap(screen.getByTestId('dialog-confirm'), 1910);
  await findText('Deleted');
});

test('each number in Other contact can be called or texted', async () => {
  await launch([
    customer({
      contact: 'ann1234567@example.com, 남편 010-3333-4444, 02-555-0199',
    }),
  ]);
  await openCard();
  expect(screen.getAllByText('Call or Text')).toHaveLength(2);
  for (const [number, action, url] of [
    ['010-3333-4444', 'Call', 'tel:01033334444'],
    ['02-555-0199', 'Text', 'sms:025550199'],
  ]) {
    Linking.openURL.mockResolvedValueOnce(true);
    await press(number);
    await press(action);
    expect(Linking.openURL).toHaveBeenLastCalledWith(url);
  }
});

describe('on a phone', () => {
  test('the focus changes nothing on the input that would cost Android its padding', async () => {
    await openNewForm();
    const before = StyleSheet.flatten(field('Phone').props.style);
    await fireEvent(field('Phone'), 'focus');
    await type('Phone', 'x');
    expect(StyleSheet.flatten(field('Phone').props.style)).toEqual(before);
  });

  test('locking the form does not re-parent an input', async () => {
    await openNewForm();
    expect(field('Name').parent).toHaveProp('collapsable', false);
  });

  test('a screen reader reads a field’s counter, notice and error with it', async () => {
    await openNewForm();
    expect(field('Name').props.accessibilityHint).toBeUndefined();
    await type('Comment', 'a'.repeat(2000));
    await press('Save');
    expect(field('Name')).toHaveProp('accessibilityHint', 'Name is required');
    expect(field('Comment').props.accessibilityHint).toMatch(
      /^Anything past 2000 characters was cut.+2000\/2000$/,
    );
  });

  test('a screen reader is told the result count and each error', async () => {
    const { announceForAccessibility } = AccessibilityInfo;
    await launch([customer({ name: 'Kim' })]);
    await searchFor('kim', '1 of 1');
    expect(announceForAccessibility).toHaveBeenLastCalledWith('1 of 1');
    await press('Add customer');
    await press('Save');
    expect(announceForAccessibility).toHaveBeenLastCalledWith(
      'Name is required',
    );
  });
});
