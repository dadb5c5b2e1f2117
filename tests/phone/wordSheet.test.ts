import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { tokenizeText } from '@/core/language/tokenize';
import { realDictionary } from '../support/realDictionary';
import { storedSession } from '../support/storedSessions';
import { launch, press } from './support/screens';

test("the sheet explains a stored line's words, and shows slang only on request", async () => {
  const { records } = storedSession([tokenizeText('小鸟，弯弯，祾', realDictionary())]);
  await AsyncStorage.multiSet(Object.entries(records));
  await launch();
  await press(/1 lookup/);

  await press(/^小鸟/);
  expect(await screen.findByText('small bird')).toBeOnTheScreen();
  expect(screen.queryByText(/penis/)).toBeNull();
  await press('More meanings');
  expect(screen.getByText(/penis/)).toBeOnTheScreen();
  await press('Close');

  await press(/^弯弯/);
  expect(await screen.findByText('The doubled form of 弯.')).toBeOnTheScreen();
  await press('Close');

  await press(/^祾/);
  expect(await screen.findByText(/gives this reading, but no meaning/)).toBeOnTheScreen();
});
