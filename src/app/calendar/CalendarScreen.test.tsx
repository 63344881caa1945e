import { fireEvent, screen } from '@testing-library/react-native';
import { renderApp } from '../../../test/renderApp';

test("a month opens to its days, and a day's holiday moves its deadline", async () => {
  await renderApp();
  await fireEvent.press(screen.getByRole('tab', { name: 'Calendar' }));
  // React Native's Jest preset has text at 200%, where the year is a list.
  await fireEvent.press(await screen.findByRole('button', { name: /^May 17 May: Pay \(moved\)/ }));
  await fireEvent.press(screen.getByLabelText('Monday, 17 May 2027, Pay, moved'));
  expect(screen.getByText(/the legal deadline is Friday, 21 May 2027/)).toBeOnTheScreen();

  await fireEvent.press(screen.getByRole('switch'));
  await fireEvent.press(screen.getByRole('button', { name: 'Close' }));
  expect(screen.getByLabelText('Tuesday, 18 May 2027, Pay, moved')).toBeOnTheScreen();
});
