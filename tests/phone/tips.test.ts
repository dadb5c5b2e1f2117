import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { nativeModules } from './support/nativeModules';
import { launch, press } from './support/screens';
import { appStore } from './support/tipModules';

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
  expect(screen.queryByRole('alert')).toBeNull();
  expect(screen.getByRole('button', { name: /Medium tip/ })).toBeEnabled();
  await press('Back');
  expect(screen.getByRole('button', { name: 'Take photo' })).toBeEnabled();
});

test('a pending tip shows neither thanks nor an error', async () => {
  appStore.purchase.mockResolvedValue('pending');
  await tip();
  expect(screen.queryByRole('alert')).toBeNull();
});

test('a tip is thanked, and changes nothing', async () => {
  appStore.purchase.mockResolvedValue('success');
  await tip();
  expect(screen.getByRole('alert')).toHaveTextContent('Thank you.');
  expect(await AsyncStorage.getAllKeys()).toEqual([]);
});

test.each([
  ['fails', async () => 'failed'],
  ['throws', () => Promise.reject(new Error('No account'))],
])('a purchase that %s says so', async (_, purchase) => {
  appStore.purchase.mockImplementation(purchase);
  await tip();
  expect(screen.getByRole('alert')).toHaveTextContent("The tip didn't go through.");
});

test.each([
  ['sells nothing', async () => []],
  ['cannot be reached', () => Promise.reject(new Error('Offline'))],
])('a store that %s is unavailable', async (_, getProducts) => {
  jest.spyOn(nativeModules.StoreTips, 'getProducts').mockImplementationOnce(getProducts);
  await launch();
  await press('About');
  expect(await screen.findByText('Tips unavailable right now.')).toBeOnTheScreen();
});
