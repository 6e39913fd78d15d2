import { MAX_ACCOUNT_TAGS } from '@mca/core/transactions';
import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import type { User } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const server = await useServer();

const numbered = (count: number) => Array.from({ length: count }, (_, number) => `#tag${number}`);
const today = () => server.clock.now().toISOString().slice(0, 10);
const setTags = (user: User, id: string, tags: unknown) =>
  user.put(`/v1/transactions/${id}/tags`, { tags });
const addTag = (user: User, id: string, tag: string) =>
  user.post(`/v1/transactions/${id}/tags`, { tag });
const takeOff = (user: User, id: string, tag: string) =>
  user.send('DELETE', `/v1/transactions/${id}/tags?tag=${tag}`);
const tagsOn = async (user: User, id: string) => (await user.read(`/v1/transactions/${id}`)).tags;
const tagDays = (user: User, tag: string, from = today(), to = from) =>
  user.post('/v1/tags/range', { tag, from, to });

async function withTransaction() {
  const user = await server.signUp();
  return { user, id: (await user.deposit('GBP', 1000)).body.id };
}

describe("a transaction's tags", () => {
  it('are stored once each, in lower case and in any script', async () => {
    const { user, id } = await withTransaction();
    const { body } = await setTags(user, id, ['#Trip', 'trip', '#เที่ยว', '#京都']);
    expect(body.tags.toSorted()).toEqual(['#trip', '#เที่ยว', '#京都']);
    expect((await setTags(user, id, [])).body.tags).toEqual([]);
  });

  it('outlast a change to the transaction', async () => {
    const { user, id } = await withTransaction();
    await setTags(user, id, ['trip']);
    await server.settle();
    const { items } = await user.read('/v1/transactions?tag=trip');
    expect(items).toMatchObject([{ id, status: 'completed', tags: ['#trip'] }]);
  });

  it.each([
    [numbered(11), 'A transaction can have at most 10 tags'],
    [['fine', '<b>'], 'Use only letters, digits and _ in a tag'],
  ])('stay as they were when %j is refused', async (tags, detail) => {
    const { user, id } = await withTransaction();
    await setTags(user, id, ['kept']);
    expect(await setTags(user, id, tags)).toMatchObject({ status: 400, body: { detail } });
    expect(await tagsOn(user, id)).toEqual(['#kept']);
  });

  it('never pass ten when requests race', async () => {
    const { user, id } = await withTransaction();
    await Promise.all(numbered(16).map((tag) => tagDays(user, tag)));
    expect(await tagsOn(user, id)).toHaveLength(10);
  });
});

describe('a single tag', () => {
  it('is added and removed without touching what another device did, and can be repeated', async () => {
    const { user, id } = await withTransaction();
    await setTags(user, id, ['old']);
    const changes = () => [
      addTag(user, id, 'Phone'),
      addTag(user, id, 'laptop'),
      takeOff(user, id, 'OLD'),
    ];
    const replies = await Promise.all([...changes(), ...changes()]);
    expect(replies.map(({ status }) => status)).toEqual(Array(6).fill(200));
    expect(await tagsOn(user, id)).toEqual(['#laptop', '#phone']);
  });

  it('is refused as the eleventh, and on a transaction that is not yours', async () => {
    const { user, id } = await withTransaction();
    await setTags(user, id, numbered(10));
    expect((await addTag(user, id, 'eleventh')).body.code).toBe('too_many_tags');
    expect((await addTag(user, id, 'tag3')).status).toBe(200);
    const stranger = await server.signUp();
    expect((await addTag(stranger, id, 'mine')).status).toBe(404);
    expect((await takeOff(stranger, id, 'tag3')).status).toBe(404);
    expect(await tagsOn(user, id)).toEqual(numbered(10));
  });
});

it('tells other devices of each way of changing tags', async () => {
  const { user, id } = await withTransaction();
  const versions = new Set();
  for (const change of [
    () => undefined,
    () => setTags(user, id, ['one']),
    () => addTag(user, id, 'two'),
    () => takeOff(user, id, 'one'),
    () => tagDays(user, 'three'),
    () => user.ok('DELETE', '/v1/tags?tag=two'),
  ]) {
    await change();
    versions.add((await user.read('/v1/activity')).moneyVersion);
  }
  expect(versions.size).toBe(6);
});

describe("an account's tags", () => {
  async function withTags(count: number) {
    const { user, id } = await withTransaction();
    await server.db.run(sql`
      INSERT INTO transaction_tags (user_id, transaction_id, created_at, position, tag)
      SELECT user_id, id, created_at, position, unnest(${numbered(count)}::text[])
      FROM transactions WHERE id = ${id}`);
    await server.advance(DAY_MS);
    return { user, id: (await user.deposit('GBP', 1000)).body.id };
  }

  it('stop at the limit on every path, however requests race', async () => {
    const { user, id } = await withTags(MAX_ACCOUNT_TAGS - 1);
    const raced = await Promise.all([addTag(user, id, 'one'), tagDays(user, 'two')]);
    expect(raced.filter(({ status }) => status === 200)).toHaveLength(1);
    const kept = await tagsOn(user, id);
    for (const reply of [
      await addTag(user, id, 'more'),
      await tagDays(user, 'more'),
      await setTags(user, id, [...kept, 'more']),
    ]) {
      expect(reply.body.code).toBe('tag_limit');
    }
    expect(await tagsOn(user, id)).toEqual(kept);
    expect((await setTags(user, id, ['in_its_place'])).status).toBe(200);
  });

  it('can all be used and listed, page by page, in an account that is over the limit', async () => {
    const { user, id } = await withTags(MAX_ACCOUNT_TAGS + 20);
    expect((await addTag(user, id, 'tag7')).body.tags).toEqual(['#tag7']);

    let page = await user.read('/v1/tags');
    expect(page.items).toHaveLength(100);
    const listed = page.items;
    while (page.nextCursor !== null) {
      page = await user.read(`/v1/tags?limit=300&cursor=${page.nextCursor}`);
      listed.push(...page.items);
    }
    expect(listed[0]).toMatchObject({ tag: '#tag7', count: 2 });
    expect(listed.map(({ tag }) => tag).sort()).toEqual(numbered(MAX_ACCOUNT_TAGS + 20).sort());
  });
});

describe('tagging a range', () => {
  it('includes both end days, can be repeated, and says what had no room', async () => {
    const user = await server.signUp();
    const made = [];
    for (let days = 0; days < 5; days++) {
      await server.advance(DAY_MS);
      made.push({ id: (await user.deposit('GBP', 1000)).body.id, day: today() });
    }
    await setTags(user, made[2].id, numbered(10));

    const tag = async () => (await tagDays(user, 'Japan', made[1].day, made[3].day)).body;
    expect(await tag()).toEqual({ tag: '#japan', tagged: 2, full: 1 });
    expect(await tag()).toEqual({ tag: '#japan', tagged: 2, full: 1 });
    const { items } = await user.read('/v1/transactions?tag=japan');
    expect(items.map(({ id }) => id)).toEqual([made[3].id, made[1].id]);
    expect((await user.read('/v1/tags')).items[0]).toEqual({
      tag: '#japan',
      count: 2,
      firstAt: items[1].createdAt,
      lastAt: items[0].createdAt,
    });
  });

  it('is refused whole when the range holds too many', async () => {
    const { user } = await withTransaction();
    await server.db.run(sql`
      INSERT INTO transactions (user_id, id, created_at, amount_minor, fee_minor, type, status,
        currency, revision, reference, search_text)
      SELECT ${user.id}, gen_random_uuid(), ${server.clock.now()}, 1, 0, 'deposit', 'failed',
        'GBP', 1, '', ''
      FROM generate_series(1, 10000)`);
    expect((await tagDays(user, 'all')).body.code).toBe('range_too_large');
    expect((await user.read('/v1/tags')).items).toEqual([]);
  });
});

it("adds, lists and removes only the caller's own tags", async () => {
  const [mine, theirs] = [await withTransaction(), await withTransaction()];
  await setTags(theirs.user, theirs.id, ['trip', 'private']);
  await tagDays(mine.user, 'trip');
  await tagDays(mine.user, 'work');
  await mine.user.ok('DELETE', '/v1/tags?tag=%23Trip');

  expect((await mine.user.read('/v1/tags')).items).toMatchObject([{ tag: '#work', count: 1 }]);
  expect(await tagsOn(theirs.user, theirs.id)).toEqual(['#private', '#trip']);
});
