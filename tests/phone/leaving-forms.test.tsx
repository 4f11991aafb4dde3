import { act, fireEvent, waitFor } from '@testing-library/react-native';
import { screen, startInShop, tap } from './support/app';

test('Back while an expense is being saved leaves no question behind', async () => {
  await startInShop();
  for (const button of ['Expenses', 'Add', '7']) await tap(button);
  await act(async () => {
    for (const name of ['Rent', 'Back']) fireEvent.press(screen.getByRole('button', { name }));
  });
  await waitFor(() => expect(screen.getByTestId('expenses-total')).toHaveTextContent('7.00 TJS'));
  expect(screen.queryByText('Leave without saving?')).toBeNull();
});
