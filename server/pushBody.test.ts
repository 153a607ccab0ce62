import fc from 'fast-check';
import { fastify } from 'fastify';
import { changesIn, parseBodiesAsJson } from './pushBody';
import { sendRefusal } from './refusal';

const FIELDS = { changeId: 'c', entity: 'site', id: 's', updatedAt: '2026-01-01T12:00:00Z', baseVersion: null };
const bodyOf = (values, indent = 0) =>
  JSON.stringify({ changes: values.map((data) => ({ data, ...FIELDS, deleted: false })) }, null, indent);

const app = fastify().setErrorHandler(sendRefusal);
parseBodiesAsJson(app);
app.post('/', async ({ body }) => changesIn(body));

const post = async (payload) =>
  (
    await app.inject({
      method: 'POST',
      url: '/',
      payload: Buffer.from(payload),
      headers: { 'content-type': 'application/json' },
    })
  ).json();
const dataIn = async (text) => (await post(text)).map(({ data }) => JSON.parse(data));
const sentIn = (text) => JSON.parse(text).changes.map(({ data }) => data);
const values = fc.array(fc.oneof(fc.jsonValue(), fc.dictionary(fc.string(), fc.jsonValue())), { maxLength: 3 });

test('any data is read as JSON.parse reads it', async () => {
  const sameAsParsed = async (data, indent) => {
    const text = bodyOf([{ text: '"}]\\', ü: '😀' }, ...data], indent);
    expect(await dataIn(`\uFEFF${text}`)).toEqual(sentIn(text));
  };
  await fc.assert(fc.asyncProperty(values, fc.nat(2), sameAsParsed), { seed: 1 });
});

test('a body with one character changed is refused exactly when JSON.parse refuses it', async () => {
  const data = String.raw`{"a":[0,-10.5e+3,{},[]],"b":"x\n\u00fc","c":[true,false,null]}`;
  const text = bodyOf([0]).replace('"data":0', `"data":${data}`);
  const refusalOf = (read) => {
    try {
      read();
      return '';
    } catch (error) {
      return error.message;
    }
  };
  const disagreements = [];
  for (let i = 0; i <= text.length; i++) {
    for (const character of ['', ...'{}[]",:\\/-+.019eEugü \t\n\v\u001f\u0000']) {
      for (const dropped of [0, 1, text.length]) {
        const damaged = text.slice(0, i) + character + text.slice(i + dropped);
        const refused = (await post(damaged)).message === 'The body is not valid JSON.';
        if (refused !== Boolean(refusalOf(() => JSON.parse(damaged)))) disagreements.push(damaged);
      }
    }
  }
  expect(disagreements).toEqual([]);
});

test('a body may be nested 500 deep, and no more', async () => {
  // The body, its list and the change are the first three levels.
  const nested = (depth) => bodyOf([0]).replace('"data":0', `"data":${'['.repeat(depth - 3)}${']'.repeat(depth - 3)}`);
  expect(await post(nested(500))).toHaveLength(1);
  expect(await post(nested(501))).toEqual({ message: 'The body is nested more than 500 deep.' });
});

test('no body at all is not valid JSON either', async () => {
  expect((await app.inject({ method: 'POST', url: '/' })).json()).toEqual({ message: 'The body is not valid JSON.' });
});
