import { screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { highlight, launch, openPhoto, photoOf } from './support/screens';

test('a screen reader is told the result, and what is in doubt', async () => {
  const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibility');
  const photo = photoOf('我们一起去', '行');
  await launch();
  await openPhoto(photo);
  await highlight(photo.lines[0]);
  await waitFor(() => expect(announce).toHaveBeenLastCalledWith('我们一起去'));
  expect(screen.getByRole('button', { name: '一起, yì qǐ' })).toBeTruthy();

  const { box } = photo.lines[1];
  await highlight({ box: { ...box, x: box.x - 40, w: box.w + 80 } });
  await waitFor(() =>
    expect(announce).toHaveBeenLastCalledWith('行\n行, xíng, several readings, not sure which, háng, héng'),
  );
});
