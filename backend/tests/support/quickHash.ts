import { createRequire } from 'node:module';
import { expect } from 'vitest';

// vitest.config.ts puts this in place of argon2. The tests make thousands of accounts, and at the real cost hashing
// their passwords would take most of the time. The accounts' own tests pay it, as their races depend on it.
const argon2 = createRequire(import.meta.url)('@node-rs/argon2');

const isAboutAccounts = () => expect.getState().testPath.includes('/tests/accounts/');

export const hash = (password, options) =>
  argon2.hash(password, isAboutAccounts() ? options : { memoryCost: 8, timeCost: 1 });

export const { verify } = argon2;
