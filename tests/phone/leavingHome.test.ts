import { act, screen } from '@testing-library/react-native';
import { photoFiles } from '@/modules/photos/photoFiles';
import { phone } from './support/photoModules';
import { launch, photoOf, press, storedSessions } from './support/screens';

test("a photo that is still opening leaves the user's screen alone, and waits in Home's list", async () => {
  let finishWriting;
  jest.spyOn(photoFiles, 'write').mockReturnValueOnce(new Promise((resolve) => (finishWriting = resolve)));
  await launch();
  phone.nextPick = photoOf('你好');
  await press('Choose photo');
  await screen.findByText('Opening the photo…');
  await press('About');
  await act(async () => finishWriting());
  expect(await storedSessions()).toHaveLength(1);
  expect(screen.queryByTestId('stage')).toBeNull();

  await press('Back');
  expect(await screen.findAllByTestId('session')).toHaveLength(1);
});
