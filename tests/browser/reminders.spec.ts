import { expect, test } from './support';
import { phoneHolding } from './support/ledger-copy';
import { at, lastShared, notebook, openDebts } from './support/notebook';
import { press, pressAll, said } from './support/team';

test('Remind speaks the customer’s language, and is remembered', async ({ server, newPhone }) => {
  const phone = await phoneHolding(
    await notebook({ language: 'tg', note: 'slow payer' }),
    { server, newPhone },
    { at },
  );
  await pressAll(phone, 'Debts', /Ҷамшед/, 'Remind');
  expect(await lastShared(phone)).toBe(
    'Ассалому алайкум! Баракат бо эҳтиром ёдрас мекунад: қарзи Шумо 50,00 сом. аст. Муҳлати пардохт 09.03.2027 буд. Ташаккур!',
  );
  await expect(said(phone, 'Reminded on 10.03.2027')).toBeVisible();
  await expect(phone.getByRole('button', { name: 'Send by WhatsApp' })).toBeHidden();
  await press(phone, 'Statement');
  await expect
    .poll(() => lastShared(phone))
    .toBe(
      'Баракат\nҲисобнома то 10.03.2027\nҶамшед\n\n01.03.2027 Фурӯш: +50,00\n\nБарои пардохт: 50,00 сом.',
    );
});

test('with a phone number a reminder goes straight to a messenger', async ({ server, newPhone }) => {
  const phone = await openDebts(await notebook({ phone: '901234567' }), { server, newPhone }, /Ҷамшед/);
  await phone.evaluate(() => void (window.open = (url) => void (window.opened = url)));
  await press(phone, 'Send by WhatsApp');
  const link = new URL(await phone.evaluate(() => window.opened));
  expect(link.origin + link.pathname).toBe('https://wa.me/992901234567');
  expect(link.searchParams.get('text')).toMatch(/Баракат.*50\.00.*09\.03\.2027/);
  await expect(said(phone, 'Reminded on 10.03.2027')).toBeVisible();
});
