/** The search row that was tapped is all that a candidate's header needs, so it is saved. */
import { useQuery } from '@tanstack/react-query';
import { openedRequest } from '../fec/requests';
import { client, queryClient } from '../services';

const optionsFor = (id) => ({
  queryKey: ['opened', id],
  staleTime: Infinity,
  async queryFn() {
    const { payload, fetchedAt, outdated } = (await client.savedCopy(openedRequest(id))) ?? {};
    return { value: payload?.rows[0], fetchedAt, outdated };
  },
});

/** Saves a row unless a newer one is saved, and gives the load of whichever stays. */
export async function keepOpenedRow(row, fetchedAt) {
  const options = optionsFor(row.id);
  const saved = await queryClient.query(options);
  if (saved.fetchedAt > fetchedAt && saved.fetchedAt <= Date.now()) return saved;
  client.keep(openedRequest(row.id), [row], fetchedAt);
  return queryClient.setQueryData(options.queryKey, { value: row, fetchedAt });
}

/** Undefined until storage has answered. */
export const useOpenedRow = (id) => useQuery(optionsFor(id)).data;
