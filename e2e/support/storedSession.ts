import type { Person } from '../../server/testing/testStore';

/** What the app would have stored after this person signed in. */
export async function storedSession({
  id,
  token,
  get,
}: Pick<Person, 'id' | 'token' | 'get'>) {
  const { body } = await get('/me');
  return [
    { name: 'secret/session', value: JSON.stringify({ token, userId: id }) },
    {
      name: `session/${id}/account`,
      value: JSON.stringify({ ...body, clockOffset: 0 }),
    },
  ];
}
