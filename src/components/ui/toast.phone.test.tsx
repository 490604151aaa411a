import { renderHook } from '@testing-library/react-native';
import Toast from 'react-native-toast-message';

import { showToast, useToastsAtTop } from './toast';

jest.mock('expo-router', () => ({
  useFocusEffect: (effect) => jest.requireActual('react').useEffect(effect, [effect]),
}));

test('a toast moves off the controls of a screen that opens under it, unless it has gone', () => {
  const show = jest.spyOn(Toast, 'show').mockImplementation(() => {});
  showToast('Up');
  renderHook(useToastsAtTop).unmount();
  showToast('Gone');
  show.mock.lastCall[0].onHide?.();
  renderHook(useToastsAtTop);
  expect(show.mock.calls.map(([{ text1, position }]) => [text1, position])).toEqual([
    ['Up', 'bottom'],
    ['Up', 'top'],
    ['Gone', 'bottom'],
  ]);
});
