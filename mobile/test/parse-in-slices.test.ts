import { bundlePartSchemas } from '@rumo/core';
import { z } from 'zod';
import { parseInSlices } from '@/lib/feed/parseInSlices';
import bundle from '../../dist/content/bundle.json';

afterEach(() => jest.restoreAllMocks());

test.each(Object.entries(bundlePartSchemas))('gives what the schema of %s gives', async (_, schema) => {
  expect(await parseInSlices(schema, bundle)).toEqual(schema.parse(bundle));
});

const schema = z.object({ name: z.string(), list: z.array(z.int()).min(2) });

test.each([
  ['a bad entry', { name: '', list: [1, 'two'] }],
  ['a list that is too short', { name: '', list: [1] }],
  ['a missing list', { name: '' }],
  ['a bad field', { name: 1, list: [1, 2] }],
  ['no object', null],
])('refuses %s', async (_, json) => {
  await expect(parseInSlices(schema, json)).rejects.toMatchObject({ name: 'ZodError' });
});

test('lets other work in when the entries are slow', async () => {
  let now = 0;
  jest.spyOn(performance, 'now').mockImplementation(() => (now += 100));
  const otherWork = jest.fn();
  setTimeout(otherWork);
  expect(await parseInSlices(schema, { name: '', list: [1, 2] })).toEqual({ name: '', list: [1, 2] });
  expect(otherWork).toHaveBeenCalled();
});
