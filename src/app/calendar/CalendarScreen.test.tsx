import { fireEvent, screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';
import { renderApp } from '../../../test/renderApp';

test.each([
  [1, /^May 2027. 17 May: Pay \(moved\), 20 May: Report$/],
  [2, /^May 17 May: Pay \(moved\)/],
])(
  "at text scale %d a month opens, and a day's holiday moves its deadline",
  async (fontScale, name) => {
    Dimensions.set({ window: { ...Dimensions.get('window'), fontScale } });
    await renderApp();
    await fireEvent.press(screen.getByRole('tab', { name: 'Calendar' }));
    await fireEvent.press(await screen.findByRole('button', { name }));
    await fireEvent.press(screen.getByLabelText('Monday, 17 May 2027, Pay, moved'));
    expect(screen.getByText(/the legal deadline is Friday, 21 May 2027/)).toBeOnTheScreen();

    await fireEvent.press(screen.getByRole('switch'));
    await fireEvent.press(screen.getByRole('button', { name: 'Close' }));
    expect(screen.getByLabelText('Tuesday, 18 May 2027, Pay, moved')).toBeOnTheScreen();
  },
);
