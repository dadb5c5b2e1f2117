import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from '@testing-library/react-native';
import { AppState, Platform } from 'react-native';
import { useTipPurchase } from '@/features/tips/tipPurchase';
import { launch, press } from './support/screens';
import { appStore } from './support/tipModules';

const warned = jest.spyOn(console, 'warn').mockImplementation(() => {});

beforeEach(() => useTipPurchase.setState(useTipPurchase.getInitialState()));
// A toast would otherwise last into the next test.
afterEach(() => act(() => jest.advanceTimersByTime(10_000)));

async function tip() {
  await launch();
  await press('About');
  await press(/Medium tip/);
}

test("three tiers show in order, at the store's prices", async () => {
  await launch();
  await press('About');
  const labels = (await screen.findAllByText(/€/)).map((text) => text.props.children);
  expect(labels).toEqual(['Small tip · €0,99', 'Medium tip · €2,99', 'Large tip · €9,99']);
  expect(screen.getByText('Tips unlock nothing.')).toBeOnTheScreen();
});

test('acceptance 11: a cancelled tip shows no error, and the app works as before', async () => {
  appStore.purchase.mockResolvedValue('cancelled');
  await tip();
  expect(appStore.purchase).toHaveBeenCalledWith('tip_medium');
  expect(screen.queryByText(/Thank you|didn't go through/)).toBeNull();
  expect(screen.getByRole('button', { name: /Medium tip/ })).toBeEnabled();
  await press('Back');
  expect(screen.getByRole('button', { name: 'Take photo' })).toBeEnabled();
});

test('a pending tip shows neither thanks nor an error, says that it waits, and invites no second one', async () => {
  appStore.purchase.mockImplementation(async () => {
    appStore.consumePurchases.mockResolvedValue('pending');
    return 'pending';
  });
  await tip();
  expect(screen.queryByText(/Thank you|didn't go through/)).toBeNull();
  await press('Back');
  await press('About');
  expect(screen.getByText(/waiting for approval/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /tip ·/ })).toBeNull();
});

test('a tip is thanked, and changes nothing', async () => {
  appStore.purchase.mockResolvedValue('success');
  await tip();
  expect(screen.getByText('Thank you.')).toBeOnTheScreen();
  expect(await AsyncStorage.getAllKeys()).toEqual([]);
});

test('a tip that ends after About was reopened is thanked, and blocks a second one until then', async () => {
  let answer;
  appStore.purchase.mockReturnValue(new Promise((resolve) => (answer = resolve)));
  await tip();
  await press('Back');
  await press('About');
  expect(await screen.findByRole('button', { name: /Small tip/ })).toBeDisabled();
  await act(async () => answer('success'));
  expect(screen.getByText('Thank you.')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /Small tip/ })).toBeEnabled();
});

test.each([
  ['fails', async () => 'failed'],
  ['throws', () => Promise.reject(new Error('No account'))],
])('a purchase that %s says so', async (_, purchase) => {
  appStore.purchase.mockImplementation(purchase);
  await tip();
  expect(screen.getByText("The tip didn't go through.")).toBeOnTheScreen();
});

test.each([
  ['sells nothing', async () => []],
  ['cannot be reached', () => Promise.reject(new Error('Offline'))],
])('a store that %s is unavailable', async (_, getProducts) => {
  appStore.getProducts.mockImplementation(getProducts);
  await launch();
  await press('About');
  expect(await screen.findByText('Tips unavailable right now.')).toBeOnTheScreen();
});

test('a store that never answers becomes unavailable, and the cause is logged', async () => {
  appStore.getProducts.mockReturnValue(new Promise(() => {}));
  await launch();
  await press('About');
  expect(screen.getByLabelText('Asking the store for prices')).toBeOnTheScreen();
  await act(async () => jest.advanceTimersByTime(15_000));
  expect(screen.getByText('Tips unavailable right now.')).toBeOnTheScreen();
  expect(warned).toHaveBeenLastCalledWith(
    'Asking the store for prices failed:',
    expect.objectContaining({ message: expect.stringMatching(/timed out/) }),
  );
});

async function returnToApp() {
  const listeners = AppState.addEventListener.mock.calls.filter(([event]) => event === 'change');
  await act(async () => listeners.forEach(([, listener]) => listener('active')));
}

test('the store hears nothing from someone who never opens the Tip Jar', async () => {
  await launch();
  await returnToApp();
  for (const call of Object.values(appStore)) expect(call).not.toHaveBeenCalled();
});

if (Platform.OS === 'android') {
  async function restart() {
    screen.unmount();
    useTipPurchase.setState(useTipPurchase.getInitialState());
    appStore.consumePurchases.mockClear();
    await launch();
  }

  test('Play is asked about an outstanding tip at each launch and return, until it holds none', async () => {
    let answer;
    appStore.purchase.mockReturnValue(new Promise((resolve) => (answer = resolve)));
    await tip();
    await returnToApp();
    expect(await AsyncStorage.getAllKeys()).toEqual(['tip-outstanding']);
    appStore.consumePurchases.mockResolvedValue('pending');
    await act(async () => answer('pending'));

    appStore.consumePurchases.mockRejectedValue(new Error('Google Play is unavailable'));
    await restart();
    expect(appStore.consumePurchases).toHaveBeenCalled();
    for (const held of ['pending', 'paid', 'none']) {
      appStore.consumePurchases.mockClear().mockResolvedValue(held);
      await returnToApp();
      expect(appStore.consumePurchases).toHaveBeenCalled();
    }
    await restart();
    expect(appStore.consumePurchases).not.toHaveBeenCalled();
  });

  test('the Tip Jar shows a tip that Play holds from an earlier run, and offers tips once it is paid', async () => {
    appStore.consumePurchases.mockResolvedValue('pending');
    await launch();
    await press('About');
    expect(screen.getByText(/waiting for approval/)).toBeOnTheScreen();
    appStore.consumePurchases.mockResolvedValue('paid');
    await press('Back');
    await press('About');
    expect(screen.getByRole('button', { name: /Small tip/ })).toBeEnabled();
  });
}
