// The library's own mock, but with a sheet that reports its closing, at once.
import { createContext, use } from 'react';

const mock = jest.requireActual('@gorhom/bottom-sheet/mock');
const OnClose = createContext(undefined);

export const bottomSheet = {
  ...mock,
  __esModule: true,
  default: function BottomSheet(props) {
    return (
      <OnClose value={props.onClose}>
        <mock.default {...props} />
      </OnClose>
    );
  },
  useBottomSheet: () => ({ ...mock.useBottomSheet(), forceClose: use(OnClose) }),
};
