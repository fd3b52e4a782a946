import { openTestApp } from '@server/testing/test-app';
import fc from 'fast-check';
import { afterAll, expect, it } from 'vitest';

import { operationsOf, send, signedIn } from './expectation';
import { EXPECTATIONS } from './expectations';
import { setScene } from './scene';

const RUNS = Number(process.env.FUZZ_RUNS ?? 30);

const app = await openTestApp();
afterAll(() => app.close());
const scene = await setScene(app);
const operations = new Map(operationsOf(await app.visitor.get('openapi.json')));

const oddText = fc.constantFrom(
  ...[
    '',
    ' ',
    '\0',
    'a\0b',
    '\ud800',
    "'",
    '\\',
    '%_',
    'a:* & !',
    '{}',
    '__proto__',
    'constructor',
  ],
  ...['ә'.repeat(190), 'ә'.repeat(5000), '-1', '1e999', '1/0', '9'.repeat(30), '../..', '<b>', 'ﷺ'],
);
const oddNumber = fc.constantFrom(0, -1, 0.001, 1.5, 2 ** 31 - 1, 2 ** 31, 2 ** 53 - 1, 1e308);
const oddValue = fc.oneof(oddText, oddNumber, fc.constantFrom(null, true, [], {}, [null], [[1]]));
const oddDay = fc.constantFrom(
  '0000-01-01',
  '2000-01-01',
  '2027-02-30',
  '2099-12-31',
  '9999-12-31',
);

/** Values that mostly fit the schema, so that they get past validation and into the services. */
function valueFor(schema) {
  return fc.oneof({ weight: 8, arbitrary: fitting(schema) }, { weight: 1, arbitrary: oddValue });
}

function fitting(schema) {
  const choices = schema.anyOf ?? schema.oneOf;
  if (choices) return fc.oneof(...choices.map(fitting));
  if (schema.enum ?? schema.const) return fc.constantFrom(...(schema.enum ?? [schema.const]));
  if (schema.format === 'uuid')
    return fc.oneof(fc.uuid(), fc.constantFrom(...Object.values(scene.files)));
  if (schema.format === 'date') return oddDay;
  if (schema.format === 'date-time') return oddDay.map((day) => `${day}T23:59:00-12:00`);
  switch ([schema.type].flat()[0]) {
    case 'string':
      return fc.oneof(oddText, fc.stringMatching(/^[a-c1-3]{1,2}$/), fc.string({ unit: 'binary' }));
    case 'integer':
    case 'number':
      return fc.oneof(
        fc.nat(12),
        fc.constantFrom(schema.minimum ?? 0, schema.maximum ?? 1),
        oddNumber,
      );
    case 'boolean':
      return fc.boolean();
    case 'array':
      return fc.array(valueFor(schema.items ?? {}), { minLength: schema.minItems, maxLength: 4 });
    case 'object':
      return schema.properties
        ? recordOf(Object.entries(schema.properties), schema.required ?? [])
        : fc.dictionary(fitting({ type: 'string' }), valueFor(schema.additionalProperties), {
            maxKeys: 2,
          });
    default:
      return oddValue;
  }
}

const recordOf = (schemas, requiredKeys) =>
  fc.record(Object.fromEntries(schemas.map(([key, schema]) => [key, valueFor(schema)])), {
    requiredKeys,
  });

/** Each input of a call, as its place in a request, its name and its schema. */
function inputsOf({ parameters = [], requestBody }) {
  const body = requestBody?.content['application/json']?.schema ?? {};
  return [
    ...parameters.map((input) => [
      input.in === 'path' ? 'params' : 'query',
      input.name,
      input.schema,
    ]),
    ...(body.anyOf ?? [body]).flatMap(({ properties = {} }) =>
      Object.entries(properties).map((field) => ['body', ...field]),
    ),
    // Archiving would take the scene away from the calls that follow.
  ].filter(([, key]) => key !== 'archived');
}

const callsWithInput = Object.keys(EXPECTATIONS).filter(
  (name) => inputsOf(operations.get(name)).length > 0,
);

it.each(callsWithInput)('%s never fails on odd input', async (name) => {
  const [allowed, makeRequest] = EXPECTATIONS[name];
  const changes = inputsOf(operations.get(name)).map(([part, key, schema]) =>
    valueFor(schema).map((value) => ({ part, key, value })),
  );
  const someChanges = fc.array(fc.oneof(...changes), { minLength: 1, maxLength: 2 });

  await fc.assert(
    fc.asyncProperty(someChanges, async (chosen) => {
      const caller = allowed === 'anyone' ? app.visitor : await signedIn(scene, allowed[0]);
      const request = { ...(await makeRequest?.(scene, caller)) };
      for (const { part, key, value } of chosen) request[part] = { ...request[part], [key]: value };
      const { status, body } = await send(caller, name, request);
      expect(status).toBeLessThan(500);
      if (status >= 400)
        expect(body).toMatchObject({ code: expect.any(String), message: expect.any(String) });
    }),
    { numRuns: Math.ceil((RUNS * changes.length) / 5), endOnFailure: true },
  );
});
