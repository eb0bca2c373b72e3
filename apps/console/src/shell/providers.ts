import type { Identity } from '@cpr/core/staff/members';
import { QueryCache, QueryClient } from '@tanstack/react-query';
import type { AuthProvider, DataProvider } from 'react-admin';
import { api, hasCode, withQuery } from '../kit/api';
import { ACCOUNT_PATH } from '../kit/identity';

export const queryClient: QueryClient = new QueryClient({
  queryCache: new QueryCache({
    // A refusal may mean that the member's role has changed, so read it again for the menu.
    onError: (error) =>
      void (hasCode(error, 'wrong-role') && queryClient.invalidateQueries({ queryKey: [ACCOUNT_PATH] })),
  }),
  // A change made offline fails at once and says so, rather than waiting to be sent unnoticed.
  defaultOptions: { queries: { retry: false, networkMode: 'always' }, mutations: { networkMode: 'always' } },
});

const listsOnly = () => Promise.reject(new Error('Records are read and saved through RecordForm.'));

export const dataProvider: DataProvider = {
  getList: (resource, { pagination, sort, filter }) =>
    api(
      'GET',
      withQuery(`/${resource}`, {
        ...(filter as Record<string, string>),
        ...pagination,
        sort: sort?.field,
        order: sort?.order.toLowerCase(),
      }),
    ),
  getOne: listsOnly,
  getMany: listsOnly,
  getManyReference: listsOnly,
  create: listsOnly,
  update: listsOnly,
  updateMany: listsOnly,
  delete: listsOnly,
  deleteMany: listsOnly,
};

const isSignedOut = (error: unknown) => hasCode(error, 'signed-out');

/** Only a clear refusal signs someone out. A dropped connection does not. */
function checkError(error: unknown): Promise<void> {
  return isSignedOut(error)
    ? Promise.reject(Object.assign(new Error(), { message: false }))
    : Promise.resolve();
}

export const authProvider: AuthProvider = {
  // The sign-in page makes its own calls, because two-step sign-in needs two.
  login: () => Promise.resolve(),
  async logout() {
    await api('POST', '/account/sign-out').catch((error: unknown) => {
      if (!isSignedOut(error)) throw error;
    });
  },
  async checkAuth() {
    const queryFn = () => api<Identity>('GET', ACCOUNT_PATH);
    await queryClient.ensureQueryData({ queryKey: [ACCOUNT_PATH], queryFn }).catch(checkError);
  },
  checkError,
};
