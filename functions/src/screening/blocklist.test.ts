import { describe, expect, it } from 'vitest';
import { readBlocklist } from './blocklist';
import { findHold } from './findHold';

const find = async (body: string, fields: object) =>
  (await findHold(body, readBlocklist(fields)))?.match ?? null;

describe("the moderators' words", () => {
  it('hold a body at any width or case, and through padding', async () => {
    expect(await findHold('この唐変木め', readBlocklist({ words: ['唐変木'] }))).toEqual({
      reason: 'blocklist',
      match: '唐変木',
    });
    expect(await find('a NITWIT', { words: [' ｎｉｔｗｉｔ '] })).toBe('NITWIT');
    expect(await find('唐・変　木', { words: ['唐変木'] })).toBe('唐・変　木');
    expect(await find('Get\n lost', { words: ['get lost'] })).toBe('Get\n lost');
  });

  it('match whole words in katakana and Latin letters, and anywhere in other scripts', async () => {
    expect(await find('タコスとclass', { words: ['タコ', 'ass'] })).toBeNull();
    expect(await find('ぼったくられた', { words: ['ぼったく'] })).toBe('ぼったく');
  });

  it('are plain text, never patterns', async () => {
    const fields = { words: ['.*', '(', 'a-b\\'] };
    expect(await find('営業でした', fields)).toBeNull();
    expect(await find('営業.*でした', fields)).toBe('.*');
  });

  it('survive being mistyped', async () => {
    expect(await find('営業でした', { words: ['', ' ', 5, null, {}], allowed: 7 })).toBeNull();
    expect(await find('唐変木', { words: [5, '唐変木'] })).toBe('唐変木');
    expect(await find('唐変木', { words: '唐変木' })).toBe('唐変木');
  });
});

describe('an allowed phrase', () => {
  it('passes, and leaves its word held elsewhere', async () => {
    const allowed = ['外道の魚'];
    expect(await find('外道の魚の通販', {})).toBe('外道');
    expect(await find('外道の魚の通販', { allowed })).toBeNull();
    expect(await find('外道の魚を売る外道', { allowed })).toBe('外道');
  });

  it('switches a built-in word off', async () => {
    expect(await find('このハゲ！', { allowed: ['ハゲ'] })).toBeNull();
  });

  it("passes a company that has a person's name", async () => {
    expect(await find('山田太郎の通販', { allowed: ['山田太郎'] })).toBeNull();
  });
});
