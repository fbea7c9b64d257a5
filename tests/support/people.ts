import { randomInt, randomUUID } from 'node:crypto';

import { hashPassword } from '@alumni/core/accounts';
import { db } from '@alumni/core/platform/runtime';
import { startSession } from '@alumni/core/platform/sessions';

export const PASSWORD = 'go team 2027';

let passwordHash;

/** A browser with its own address and cookie jar. It is what an operation takes as its call. */
export const createVisitor = () => {
  const cookies = {};
  return {
    address: `2001:db8:${randomInt(65536).toString(16)}:${randomInt(65536).toString(16)}::1`,
    cookies,
    setCookie: ({ name, value, lifetime }) => {
      if (lifetime > 0) cookies[name] = value;
      else Reflect.deleteProperty(cookies, name);
    },
  };
};

export const uniqueEmail = () => `${randomUUID().slice(0, 13)}@example.test`;

const signedIn = async ({ id, email, firstName, lastName }) => {
  const visitor = createVisitor();
  visitor.setCookie(await startSession(db(), id));
  return { ...visitor, id, email, firstName, lastName, password: PASSWORD };
};

const newUser = async ({ email = uniqueEmail(), firstName = 'Sam', lastName = 'Tester' }) => ({
  email,
  firstName,
  lastName,
  passwordHash: await (passwordHash ??= hashPassword(PASSWORD)),
});

/** A confirmed account, signed in: `await listMyTeams(person)`. */
export const createPerson = async (details = {}) =>
  signedIn(await db().user.create({ data: await newUser(details) }));

export const createOperator = async () => {
  const email = 'operator@example.test';
  await db().user.createMany({ data: await newUser({ email }), skipDuplicates: true });
  return signedIn(await db().user.findUniqueOrThrow({ where: { email } }));
};
