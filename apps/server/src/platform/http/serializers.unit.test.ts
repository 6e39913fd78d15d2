import openApi from '@mca/core/openapi.json' with { type: 'json' };
import buildSerializer from 'fast-json-stringify';
import { expect, it } from 'vitest';

// A server would find this out only when it had done a request's work and came to reply.
it('can build a serializer for every reply in the contract', () => {
  const schemas = Object.values(openApi.paths)
    .flatMap((operations) => Object.values(operations))
    .flatMap(({ responses }) => responses[200]?.content['application/json']?.schema ?? []);

  expect(schemas.length).toBeGreaterThan(100);
  for (const schema of schemas) {
    expect(() => buildSerializer({ ...schema, components: openApi.components })).not.toThrow();
  }
});
