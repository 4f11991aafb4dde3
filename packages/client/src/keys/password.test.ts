import argon2 from 'argon2';
import { expect, test } from 'vitest';
import { nodeCryptography } from '../node/cryptography';
import { toText } from './bytes';
import { passwordFault, stretchPassword } from './password';

const EMAIL = 'dilbar@example.com';

test('Argon2id gives the test vector, as the reference implementation does', async () => {
  const [password, salt] = [Buffer.from('password'), Buffer.from('somesaltsomesalt')];
  const reference = await argon2.hash(password, {
    salt,
    raw: true,
    memoryCost: 19456,
    timeCost: 2,
    parallelism: 1,
  });
  expect(reference.toString('hex')).toBe('2b5dc4054886ec957ef59c73b661c54dd6fb274590b278f657c6d96aac8fa6d1');
  expect(Buffer.from(await nodeCryptography.stretch(password, salt))).toEqual(reference);
});

test('a password gives the keys that it always has, however ӣ is spelt', async () => {
  const { secret, wrappingKey } = await stretchPassword(
    nodeCryptography,
    EMAIL,
    'зардолуи тоҷикӣ'.normalize('NFD'),
  );
  expect([secret, toText(wrappingKey)]).toEqual([
    'aVa63x8aJsBPMoaKAu8haB6zXoLze1FCudoJR-nFoo4',
    'iVra86ZmIr4J89wG80ajrm1mtKGtRy6JIl_mESAHjSo',
  ]);
});

test.each([
  ...[
    '1234567890',
    'qwertyuiop',
    'password123',
    'Password2027!',
    '1q2w3e4r5t',
    'aaaaaaaaaaaa',
    'abcabcabcabc',
  ],
  ...[
    '+992931234567',
    'dilbar1985',
    'dilbar@example.com',
    'йцукенгшщз',
    'Dushanbe2027',
    'iloveyou123',
    '0987654321',
  ],
  ...['q1w2e3r4t5', 'manchester', 'Aleksandra', 'rjycnfynby', 'Jennifer1990!', '2027strawberry'],
])('%s is too common for an owner', async (password) => {
  expect(await passwordFault(password, 'owner', EMAIL)).toBe('password_common');
});

test.each(['apricots dry on the roof', 'зардолуи ширин', 'kT7#mq2!xz', 'correct-horse-9', 'Gulnora2015son'])(
  '%s will do',
  async (password) => {
    expect(await passwordFault(password, 'owner', EMAIL)).toBeNull();
  },
);

test('lengths are counted in characters', async () => {
  expect(await passwordFault('🍑🍇🍉🍋🍎🍐🍒🍓🥝', 'owner', EMAIL)).toBe('password_too_short');
  expect(await passwordFault('123456', 'employee', EMAIL)).toBeNull();
  expect(await passwordFault('x'.repeat(201), 'employee', EMAIL)).toBe('password_too_long');
});
