import { closeShift, sell, setMember, startShift } from '@shop-ledger/client';
import { exchange, phoneBeside } from '../support/team';
import { screen, startInShop, tap } from './support/app';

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
