import { closeShift, sell, setMember, startShift } from '@shop-ledger/client';
import { waitFor } from '@testing-library/react-native';
import { exchange, phoneBeside } from '../support/team';
import { screen, startInShop, tap } from './support/app';

const HOUR = 3_600_000;

test('a sale that arrives after the closing leads from Needs attention to its shift', async () => {
  await startInShop(async (owner) => {
    const employee = await phoneBeside(owner, owner.point);
    employee.clock.time = owner.clock.time;
    await owner.must(setMember, { member: employee.member, name: 'Алӣ', point: owner.point });
    const shift = await employee.must(startShift, { float: 10_000 });
    await exchange(owner, employee);
    await owner.must(closeShift, { shift, counted: 10_700 });
    await employee.must(sell, { lines: [{ amount: 700 }] });
    await exchange(owner, employee);
  });
  await tap(/Needs attention: 1/);
  await tap('See the shift');
  expect(await screen.findByTestId('correction')).toHaveTextContent('+7.00');
  expect(await screen.findByTestId('till-part')).toHaveTextContent('+7.00');
  for (const button of ['Back', 'Back', 'Shifts']) await tap(button);
  expect(await screen.findByRole('button', { name: /^Corrected/ })).toHaveTextContent(
    /Алӣ.*1.sale · 7\.00 Counted 107\.00 of 100\.00\+7\.00Surplus/,
  );
});

test('the owner’s Home names a till that was forgotten, and one whose seller has left', async () => {
  await startInShop(async (owner) => {
    const now = owner.clock.time;
    owner.clock.time -= 40 * HOUR;
    for (const [name, hours, status] of [
      ['Ali', 30, 'active'],
      ['Said', 2, 'active'],
      ['Zarina', 1, 'deactivated'],
    ]) {
      const employee = await phoneBeside(owner, owner.point);
      employee.clock.time = now - hours * HOUR;
      await employee.must(startShift, { float: hours * 100 });
      await exchange(owner, employee);
      await owner.must(setMember, { member: employee.member, name, point: owner.point, status });
    }
  });
  const notices = await screen.findAllByText(/the shift is still open/);
  expect(notices.map(({ props }) => String(props.children).split(':')[0]).sort()).toEqual(['Ali', 'Zarina']);
  for (const button of [/Ali: the shift/, 'Take out', '4', 'Save']) await tap(button);
  await screen.findByText('Cash taken out: 4.00 TJS');
  await waitFor(() => expect(screen.getByTestId('expected')).toHaveTextContent('26.00 TJS'));
});
