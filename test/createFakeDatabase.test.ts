import { createFakeDatabase } from './createFakeDatabase';

it('binds parameters and returns rows as objects', async () => {
  const result = await createFakeDatabase().execute('SELECT ? AS title', ['A']);

  expect(result.rows).toEqual([{ title: 'A' }]);
});
