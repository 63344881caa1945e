import { fireEvent, screen } from '@testing-library/react-native';
import { renderApp } from '../../../test/renderApp';

test('turnover is typed, its payment code copied, and the month marked as paid', async () => {
  const { sharing } = await renderApp();
  await fireEvent.press(screen.getByRole('tab', { name: 'Business' }));
  expect(await screen.findByText('Enter January turnover')).toBeOnTheScreen();

  await fireEvent.changeText(screen.getByLabelText('January turnover'), '600000000');
  expect(screen.getByTestId('result-amount')).toHaveTextContent('Rp500.000');

  await fireEvent.press(await screen.findByRole('button', { name: 'How to pay: Jan' }));
  await fireEvent.press(await screen.findByText('411128-420'));
  expect(sharing.copy).toHaveBeenCalledWith('411128-420');

  await fireEvent.press(screen.getByRole('button', { name: 'Mark as paid' }));
  expect(screen.getByText('Paid · deadline 15 Feb 2027')).toBeOnTheScreen();
});
