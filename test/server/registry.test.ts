import { expect, test } from 'vitest';
import { directoryDatabase } from '../support/directory';
import { corporateNumber, registryLine } from '../support/importFiles';

const ID = corporateNumber(1);
const NUMBER = '81301230001';
const ROW = `,03-0123-0001,㈱見本,${ID},,`;
const OPEN = registryLine(1, '株式会社新見本');
const CLOSED = registryLine(1, '株式会社見本', { closedOn: '2026-06-01' });

const dated = (line, day) => line.replace('2026-06-15', day);

test("a listed business takes the registry's name, which later directories leave", async () => {
  const { load, register, nameOf, all, searchable, everything } = directoryDatabase();
  await load([ROW]);
  await register(OPEN + registryLine(2, '株式会社番号なし'));
  await load([ROW], { date: '2026-10' });
  expect(await nameOf(NUMBER)).toBe('株式会社新見本');
  expect(await searchable()).toEqual(['株式会社新見本 0001']);
  expect((await all('registry')).map(({ id }) => id)).toEqual([ID]);

  const stored = await everything();
  await register(OPEN + dated(registryLine(1, '株式会社旧見本'), '2020-01-01'));
  expect(await everything()).toEqual(stored);
});

test('with `all`, a name waits for the first directory that lists the business', async () => {
  const { load, register, nameOf, searchable } = directoryDatabase();
  await register(OPEN, { all: true });
  expect(await searchable()).toEqual([]);
  await load([ROW]);
  expect(await nameOf(NUMBER)).toBe('株式会社新見本');
});

test('a closure outlasts every directory and older registry file, until it is reopened', async () => {
  const { load, register, nameOf, read, searchable } = directoryDatabase();
  await load([ROW]);
  await register(CLOSED);
  await load([ROW], { date: '2026-10' });
  await load(['株式会社見本,03-0123-0001,,,,'], { id: 'no-corporate-numbers' });
  await register(OPEN + dated(OPEN, '2020-01-01'));
  expect(await nameOf(NUMBER)).toBeNull();
  expect(await read(`businesses/${ID}`)).toBeUndefined();
  expect(await searchable()).toEqual([]);

  await register(dated(OPEN, '2026-07-01'));
  expect(await nameOf(NUMBER)).toBe('株式会社新見本');
});

test('a business that closed before any directory listed it is never listed', async () => {
  const { load, register, nameOf } = directoryDatabase();
  await register(CLOSED);
  await load([ROW]);
  expect(await nameOf(NUMBER)).toBeNull();
});
