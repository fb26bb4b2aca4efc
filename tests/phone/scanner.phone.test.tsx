import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import {
  AccessibilityInfo,
  BackHandler,
  Dimensions,
  Linking,
  Platform,
  StyleSheet,
  TextInput,
} from 'react-native';
import { DOUBLE_TAP_MS } from '@/components/DoubleTapGuard';
import { changeCollection } from '@/store/products/changeCollection';
import { createClock } from '../fakes/clock';
import { databases } from '../libraries/@op-engineering/op-sqlite';
import { haptics } from '../libraries/react-native-haptic-feedback';
import { camera, showToCamera } from '../libraries/react-native-vision-camera';
import { createPhoneStore, mountPhoneApp, setAppState } from '../support/mountPhoneApp';
import { press, type } from '../support/phoneActions';
import { aContent } from '../support/products';

const MISS = 'Not in your collection';

async function openScanner(...saved) {
  const clock = createClock();
  const store = createPhoneStore({ now: clock.now });
  function save(...contents) {
    const edits = contents.map(content => ({
      id: store.services.device.newId(),
      content: aContent(content),
    }));
    return store.run(changeCollection, ({ edit }) => edit(edits, Infinity));
  }
  await save(...saved);
  await mountPhoneApp(store);
  await press('Scan');
  await act(async () => {});

  /** Shows one picture, and waits for its look-up. */
  const picture = (...codes) =>
    act(async () => {
      showToCamera(...codes.map(code => ({ type: 'ean-13', ...code })));
      await store.services.db.read(async () => {});
    });
  const frame = (value, format = 'ean-13') => picture({ value, type: format });
  async function hold(...codes) {
    for (let count = 0; count < 3; count++) await picture(...codes);
  }
  return { picture, frame, hold, save, clock, device: store.services.device };
}

async function openEditorCamera(...saved) {
  const scanner = await openScanner(...saved);
  for (const button of ['Close', 'Add product', 'Read with camera']) await press(button);
  await screen.findByRole('switch', { name: 'Torch' });
  return scanner;
}

const [LOTION, SHAMPOO, UNSAVED] = ['4006381333931', '8997035001428', '6001067021605'];
const ROW = [
  { name: 'Lotion', barcode: LOTION, rating: 5 },
  { name: 'Shampoo', barcode: SHAMPOO, rating: 2 },
];

async function turnScreen(width, height) {
  const size = { width, height, scale: 3, fontScale: 1 };
  await act(async () => Dimensions.set({ window: size, screen: size }));
}

beforeEach(() => turnScreen(390, 844));
afterEach(() => jest.useRealTimers());

describe.each([
  ['upright', 390, 844],
  ['on its side', 844, 390],
  ['on its side with rotation locked', 390, 844],
])('with the phone %s', (way, width, height) => {
  beforeEach(async () => {
    camera.isSidewaysWithRotationLocked = way.endsWith('locked');
    await turnScreen(width, height);
  });

  test('only the code in the frame counts', async () => {
    const { hold } = await openScanner(...ROW);
    for (const at of [
      [0.38, 0],
      [-0.38, 0],
      [0, 0.38],
      [0, -0.38],
    ])
      await hold({ value: LOTION, at });
    expect(screen.queryByText('Buy again')).toBeNull();
    await hold({ value: LOTION, at: [0, 0.38] }, { value: UNSAVED, at: [0.03, -0.03] });
    expect(screen.getByText(UNSAVED)).toBeOnTheScreen();
  });
});

test('the frame reaches as far down as across, and the nearest code in it counts', async () => {
  const { hold } = await openScanner(...ROW);
  await hold({ value: LOTION, at: [0, 0.22] });
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
  await hold({ value: LOTION, at: [0, 0.24] }, { value: SHAMPOO, at: [-0.22, 0] });
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
});

test.each([
  ['level', [0, -0.31], [0.4, 0.08]],
  ['upright', [0.31, 0], [0.08, 0.4]],
])('short bars just outside the frame never answer, held %s', async (_, at, size) => {
  const { hold } = await openScanner(...ROW);
  await hold({ value: LOTION, at, size });
  expect(screen.queryByText('Buy again')).toBeNull();
});

test('a read that has no box is answered only if no other code is in view', async () => {
  const { picture, hold } = await openScanner(...ROW);
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  await hold({ value: LOTION, at: null }, { value: SHAMPOO, at: null });
  expect(screen.queryByText(/Buy again|Skip it/)).toBeNull();
  await picture({ value: LOTION, at: null });
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
});

test("only the code in the frame counts in the Editor's camera", async () => {
  const { hold } = await openEditorCamera();
  await hold({ value: LOTION, at: [0, 0.38] }, { value: UNSAVED });
  expect(await screen.findByLabelText('Barcode')).toHaveDisplayValue(UNSAVED);
});

test('a second pack replaces the sheet once confirmed, and is announced', async () => {
  const { frame } = await openScanner(...ROW);
  for (const code of [LOTION, LOTION, SHAMPOO, LOTION, SHAMPOO]) await frame(code);
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
  await frame(SHAMPOO);
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
  expect(AccessibilityInfo.announceForAccessibilityWithOptions).toHaveBeenLastCalledWith(
    expect.stringMatching(/^Skip it\. Shampoo\./),
    expect.anything(),
  );
  await frame(LOTION);
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
});

test('a pack that was closed is answered again when it follows another', async () => {
  const { hold } = await openScanner(...ROW);
  await hold({ value: LOTION });
  await press('Close');
  await hold({ value: SHAMPOO });
  await hold({ value: LOTION });
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
});

test('a swap never takes a tap meant for the old sheet', async () => {
  const { hold } = await openScanner(...ROW);
  await hold({ value: LOTION });
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] });
  await hold({ value: SHAMPOO });
  await press('Close');
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
  await act(async () => jest.advanceTimersByTime(DOUBLE_TAP_MS));
  await press('Close');
  expect(screen.queryByText('Skip it')).toBeNull();
});

test('a haptic marks each new answer, and nothing else', async () => {
  const { hold } = await openScanner(...ROW);
  for (const value of [LOTION, LOTION, SHAMPOO, UNSAVED]) await hold({ value });
  expect(haptics).toEqual(Array(3).fill('impactMedium'));
});

test("an answer becomes the last pack's when its code leaves the frame, until it returns", async () => {
  const { hold } = await openScanner(...ROW);
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] });
  async function holdForSeconds(code) {
    for (let second = 0; second < 3; second++) {
      await hold(code);
      await act(async () => jest.advanceTimersByTime(1000));
    }
  }
  await holdForSeconds({ value: LOTION });
  expect(screen.queryByText('Last pack scanned')).toBeNull();
  await holdForSeconds({ value: 'LOT-0042', type: 'code-128' });
  expect(screen.getByText('Last pack scanned')).toBeOnTheScreen();
  await hold({ value: LOTION });
  expect(screen.queryByText('Last pack scanned')).toBeNull();
});

test('a closed pack is said to be seen, and one tap shows its answer', async () => {
  const { hold } = await openScanner(...ROW);
  await hold({ value: LOTION });
  await press('Close');
  await hold({ value: LOTION });
  expect(screen.getByText('Already scanned')).toBeOnTheScreen();
  await press('Show result');
  expect(await screen.findByText('Buy again')).toBeOnTheScreen();
});

test('after a link the verdict shows at once', async () => {
  const { hold } = await openScanner(...ROW);
  await hold({ value: '8997035001435' });
  await press('Find by name');
  await press(/^Shampoo, /);
  await press('Link this barcode');
  await press('Replace barcode');
  expect(await screen.findByRole('button', { name: 'Open' })).toBeOnTheScreen();
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
});

test('Find by name finds a note, and else offers to add the name with the missed code', async () => {
  const { hold } = await openScanner({ name: 'Lotion', note: 'Smells of roses' });
  await hold({ value: UNSAVED });
  await press('Find by name');
  await type('Search', 'roses');
  expect(await screen.findByText('In your notes')).toBeOnTheScreen();
  await type('Search', 'Lip oil');
  await press('Add “Lip oil”');
  expect(await screen.findByLabelText('Barcode')).toHaveDisplayValue(UNSAVED);
  expect(screen.getByRole('radio', { name: 'To try' })).toBeOnTheScreen();
});

test('the sheet shows each other verdict that she gave under the same name and brand', async () => {
  const twins = [4, 1, 2, 3].map(rating => ({ name: 'LOTION', rating }));
  const { hold } = await openScanner(...ROW, ...twins, {
    name: 'Lotion',
    brand: 'Nuxe',
    rating: 2,
  });
  await hold({ value: LOTION });
  const rows = screen.getAllByRole('button', { name: /^Same name/ });
  expect(rows.map(row => row.props.accessibilityLabel)).toEqual([
    'Same name: 1 of 5 stars',
    'Same name: 3 of 5 stars',
  ]);
});

/** Takes the focus from a field, with the platform's order of events. Says whether it took it back. */
async function moveFocusFrom(field, text) {
  const { focus } = TextInput.prototype;
  for (const event of Platform.OS === 'ios' ? ['endEditing', 'blur'] : ['blur', 'endEditing']) {
    // Until its blur event a field counts as focused, and React Native drops any focus().
    if (event === 'blur') focus.mockClear();
    await fireEvent(field, event, { nativeEvent: event === 'blur' ? {} : { text } });
  }
  return focus.mock.calls.length > 0;
}

const END_KEYS = {
  Enter: (field, text) => fireEvent(field, 'submitEditing', { nativeEvent: { text } }),
  async 'a Tab that is typed'(field, text) {
    await fireEvent(field, 'keyPress', { nativeEvent: { key: 'Tab' } });
    await fireEvent.changeText(field, `${text}\t`);
  },
  'a Tab that moves the focus': moveFocusFrom,
};

test.each(Object.keys(END_KEYS))('a keyboard scanner gets pack after pack with %s', async key => {
  await openScanner(...ROW);
  async function scanInto(field, text) {
    await fireEvent.changeText(field, text);
    await END_KEYS[key](field, text);
  }
  await scanInto(screen.getByLabelText('Type a barcode'), LOTION);
  await screen.findByText('Buy again');
  const focused = screen.getByTestId('keyboard-scanner', { includeHiddenElements: true });
  expect(focused.props).toMatchObject({ autoFocus: true, showSoftInputOnFocus: false });
  // The native field keeps its text.
  let text = '';
  for (const [code, answer] of [
    [UNSAVED, MISS],
    ['123', 'Check the number'],
    [SHAMPOO, 'Skip it'],
  ]) {
    await scanInto(focused, (text += code));
    if (key.endsWith('typed')) text += '\t';
    expect(await screen.findByText(answer)).toBeOnTheScreen();
    expect(screen.queryByText('Buy again')).toBeNull();
  }
  expect(haptics).toHaveLength(3);
});

test("a keyboard scanner's Tab does not cost it the focus, and a tap elsewhere does", async () => {
  await openScanner(...ROW);
  await END_KEYS.Enter(screen.getByLabelText('Type a barcode'), LOTION);
  await screen.findByText('Buy again');
  const field = screen.getByTestId('keyboard-scanner', { includeHiddenElements: true });
  expect(await moveFocusFrom(field, SHAMPOO)).toBe(true);
  expect(await moveFocusFrom(field, SHAMPOO)).toBe(false);
});

test('putting the keyboard away looks nothing up', async () => {
  await openScanner(...ROW);
  const field = screen.getByLabelText('Type a barcode');
  await fireEvent.changeText(field, '400638');
  await fireEvent(field, 'endEditing');
  expect(screen.queryByText('Check the number')).toBeNull();
  await fireEvent.changeText(field, LOTION);
  const later = jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 5000);
  await fireEvent(field, 'endEditing');
  later.mockRestore();
  await fireEvent.changeText(field, UNSAVED);
  await press('Look up');
  await screen.findByText(MISS);
  await fireEvent(field, 'endEditing');
  expect(haptics).toHaveLength(1);
});

test('the left half of a code is never answered, and does not hide the whole', async () => {
  const { hold } = await openScanner({ barcode: '5037156202007' });
  const half = { type: 'upc-e', value: '10371565' };
  await hold(half);
  expect(screen.queryByText(/Not in your|not a product/)).toBeNull();
  await hold(half, { value: '5037156202007', at: [0.1, 0] });
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
});

describe('the middle eight digits of a tilted UPC-A', () => {
  const whole = { type: 'upc-a', value: '654749361269' };
  const middle = { type: 'ean-8', value: '47493612' };
  const saved = { barcode: `0${whole.value}` };

  test('get no answer when the pack is saved, and do not put off the hint', async () => {
    const { hold } = await openScanner(saved);
    await waitFor(async () => {
      await hold(middle);
      expect(screen.getByText(/Use Find by name/)).toBeOnTheScreen();
    });
    expect(haptics).toEqual([]);
    await hold(whole);
    await hold(middle);
    expect(screen.getByText('Buy again')).toBeOnTheScreen();
  });

  test('are a miss when typed', async () => {
    await openScanner(saved);
    await type('Type a barcode', middle.value);
    await press('Look up');
    expect(await screen.findByText(MISS)).toBeOnTheScreen();
  });

  test('stop being a miss once the pack is in the collection', async () => {
    const { hold, save } = await openScanner();
    await hold(middle);
    expect(screen.getByText(MISS)).toBeOnTheScreen();
    await act(() => save(saved));
    await hold(middle);
    expect(screen.queryByText(MISS)).toBeNull();
  });

  test("are passed over by the Editor's camera", async () => {
    const { hold } = await openEditorCamera(saved);
    await hold(middle);
    await hold(whole);
    expect(await screen.findByLabelText('Barcode')).toHaveDisplayValue(saved.barcode);
  });
});

test('going to the background is no stopped camera, though iOS interrupts it first', async () => {
  await openScanner();
  const announce = AccessibilityInfo.announceForAccessibilityWithOptions.mockClear();
  await act(async () =>
    camera.view.onInterruptionStarted('video-device-not-available-in-background'),
  );
  await act(async () => camera.view.onStopped());
  await setAppState('background');
  await setAppState('active');
  expect(announce.mock.calls.join()).not.toContain('The camera has stopped');
  expect(screen.getByRole('switch', { name: 'Torch' })).toBeOnTheScreen();
});

test('a camera that stops says so beside the last answer, and can be started again', async () => {
  const { hold } = await openScanner(...ROW);
  const stopped = () => screen.queryByText('The camera has stopped');
  await hold({ value: LOTION });
  await act(async () => camera.view.onInterruptionStarted('unknown'));
  expect(stopped()).toBeOnTheScreen();
  await act(async () => camera.view.onInterruptionEnded());
  expect(stopped() === null).toBe(Platform.OS === 'ios');
  await act(async () => camera.view.onStarted());
  expect(stopped()).toBeNull();

  await act(async () => camera.view.onStopped());
  expect(stopped()).toBeOnTheScreen();
  await press('Try again');
  expect(stopped()).toBeNull();
  await setAppState('background');
  expect(stopped()).toBeNull();
});

test("the picture is clipped, or Android's preview would spill under the controls", async () => {
  await openScanner();
  expect(StyleSheet.flatten(screen.getByTestId('camera').parent.props.style).overflow).toBe(
    'hidden',
  );
});

test("VoiceOver's escape gesture closes the sheet, on a view that Fabric keeps", async () => {
  const { frame } = await openScanner(...ROW);
  await frame(LOTION);
  const sheet = screen.getByLabelText('Buy again');
  expect(sheet.props.collapsable).toBe(false);
  await fireEvent(sheet, 'accessibilityEscape');
  expect(screen.queryByText('Buy again')).toBeNull();
});

test('the back button closes the sheet, and not the scanner', async () => {
  const subscribe = jest.spyOn(BackHandler, 'addEventListener');
  const { frame } = await openScanner(...ROW);
  await frame(LOTION);
  const [, onBack] = subscribe.mock.lastCall;
  await act(async () => expect(onBack()).toBe(true));
  expect(screen.queryByText('Buy again')).toBeNull();
  expect(screen.getByLabelText('Type a barcode')).toBeOnTheScreen();
});

test('with nothing readable, a hint appears, and waits afresh after another screen', async () => {
  const { frame } = await openScanner();
  await frame('https://example.com', 'qr');
  expect(screen.queryByText(/Use Find by name/)).toBeNull();
  expect(await screen.findByText(/Use Find by name/)).toBeOnTheScreen();

  await press('Find by name');
  const announce = AccessibilityInfo.announceForAccessibilityWithOptions.mockClear();
  await press('Back');
  expect(announce.mock.calls.join()).not.toContain('Use Find by name');
});

test('after a long time in the Editor, the pack just saved stays quiet', async () => {
  const { hold, clock } = await openScanner(...ROW);
  await hold({ value: UNSAVED });
  await press('Find by name');
  await press(/^Shampoo, /);
  await press('Save another size or shade');
  await type('Name', 'Large shampoo');
  await press('Use the same rating');
  clock.advance(60_000);
  await press('Save');
  await screen.findByText('Saved to Collection');
  await hold({ value: UNSAVED });
  expect(screen.queryByText('Skip it')).toBeNull();
  clock.advance(5000);
  await hold({ value: UNSAVED });
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
  expect(screen.queryByText('Saved to Collection')).toBeNull();
});

test("a failed look-up takes the last pack's verdict away, and says so", async () => {
  const { hold } = await openScanner(...ROW);
  await hold({ value: LOTION });
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  const database = databases.get('beauty-log.sqlite');
  const fault = jest.spyOn(database, 'execute').mockImplementation(() => {
    throw new Error('disk I/O error');
  });
  await hold({ value: SHAMPOO });
  expect(screen.queryByText('Buy again')).toBeNull();
  expect(screen.getByText(/could not be read/)).toBeOnTheScreen();
  fault.mockRestore();
  await hold({ value: SHAMPOO });
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
});

test("the camera's errors are reported, and it scans on", async () => {
  const { frame, device } = await openScanner(...ROW);
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  await act(async () => {
    camera.view.onError(new Error('The torch is too hot'));
    camera.view.outputs[0].fail?.(new Error('No image'));
  });
  const report = await device.errors.read();
  expect(report).toContain('camera.session');
  expect(report.includes('camera.decode')).toBe(Platform.OS === 'android');
  await frame(LOTION);
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
});

test('a misread before a saved code never shows a miss', async () => {
  const { frame } = await openScanner({ barcode: '8997035001428' });
  await frame('720155095309', 'upc-a');
  expect(screen.queryByText(MISS)).toBeNull();
  await frame('8997035001428');
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
  await frame('8997035001428');
  expect(screen.queryByText(MISS)).toBeNull();
});

test('a miss waits for two agreeing reads', async () => {
  const { frame } = await openScanner();
  await frame('4006381333931');
  expect(screen.queryByText(MISS)).toBeNull();
  await frame('4006381333931');
  expect(screen.getByText(MISS)).toBeOnTheScreen();
});

test.each([
  ['ean-8', '96385074', '96385074'],
  ['upc-e', '07838604', '0078000003864'],
  ['code-128', '\u001d010404478231711217270101', '4044782317112'],
])('%s is read', async (type, value, barcode) => {
  const { frame } = await openScanner({ barcode });
  await frame(value, type);
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
});

test('closing the sheet is ready for the next product, but not at once for the same one', async () => {
  const { frame, clock } = await openScanner(
    { barcode: '4006381333931' },
    { barcode: '8997035001428', rating: 1 },
  );
  const closeSheet = () => press('Close');
  await frame('4006381333931');
  clock.advance(60_000);
  await closeSheet();
  await frame('4006381333931');
  expect(screen.queryByText('Buy again')).toBeNull();

  await frame('8997035001428');
  expect(screen.getByText('Skip it')).toBeOnTheScreen();
  await closeSheet();
  clock.advance(5000);
  await frame('4006381333931');
  expect(screen.getByText('Buy again')).toBeOnTheScreen();
});

test('the torch switches, and the camera starts at the wide lens', async () => {
  await openScanner();
  await press('Torch', 'switch');
  expect(camera.view.torchMode).toBe('on');
  expect(camera.view.zoom).toBe(Platform.OS === 'ios' ? 2 : undefined);
});

test('a camera without a torch has no torch button', async () => {
  camera.device.hasTorch = false;
  await openScanner();
  expect(camera.view.isActive).toBe(true);
  expect(screen.queryByRole('switch')).toBeNull();
});

test('the camera rests in the background and stops when the screen is left', async () => {
  await openScanner();
  await setAppState('background');
  expect(camera.view.isActive).toBe(false);
  await setAppState('active');
  expect(camera.view.isActive).toBe(true);
  await press('Close');
  expect(camera.view).toBeNull();
});

test('a refusal is asked for once, and leads to the settings', async () => {
  camera.userAllows = false;
  await openScanner();
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
  expect(camera.timesAsked).toBe(1);
  expect(screen.getByLabelText('Type a barcode')).toBeOnTheScreen();
});

test('a phone with no camera says so', async () => {
  camera.device = undefined;
  await openScanner();
  expect(await screen.findByText('No camera available')).toBeOnTheScreen();
});
