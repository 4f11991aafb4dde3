import { sell, setMember, startShift, voidEntry } from '@shop-ledger/client';
import { waitFor } from '@testing-library/react-native';
import { exchange, phoneBeside } from '../support/team';
import { screen, startInShop, tap } from './support/app';

test('a sale that a leaver voided too late is recorded again from Needs attention', async () => {
  await startInShop(async (owner) => {
    const employee = await phoneBeside(owner, owner.point);
    Object.assign(employee.clock, { time: owner.clock.time, utcOffsetMinutes: owner.clock.utcOffsetMinutes });
    await employee.must(startShift, { float: 0 });
    const entry = await employee.must(sell, { lines: [{ amount: 700 }] });
    await exchange(owner, employee);
    await owner.must(setMember, { member: employee.member, name: 'Алӣ', status: 'deactivated' });
    await employee.must(voidEntry, { entry });
    await exchange(owner, employee);
  });
  for (const button of [/Needs attention: 1/, 'Void or record again', 'Record again', 'Save', 'Back'])
    await tap(button);
  await waitFor(() => expect(screen.queryByTestId('concern-late')).toBeNull());
  await tap('Back');
  await waitFor(() => expect(screen.getByTestId('revenue')).toHaveTextContent('7.00'));
});
