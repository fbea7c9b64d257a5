import { type Query, withQuery } from '../routes';

let pageAccountId: string | undefined;

/** Writes from this page are for this account until it is reloaded, whoever logs in meanwhile. */
export const writeAs = (accountId: string): void => {
  pageAccountId ??= accountId;
};

export const writeHeaders = (key: string | undefined): Record<string, string> => ({
  ...(key && { 'idempotency-key': key }),
  ...(pageAccountId && { 'x-page-account': pageAccountId }),
});

/** Fills a route's address from an input, and gives the fields that are left over. */
export const fillAddress = (name: string, input: unknown) => {
  const [method = '', pattern = ''] = name.split(' ');
  const fields = new Map(Object.entries((input ?? {}) as Query));
  const path = pattern.replace(/\[(\w+)\]/g, (_, parameter: string) => {
    const value = encodeURIComponent(String(fields.get(parameter)));
    fields.delete(parameter);
    return value;
  });
  return { method, path, rest: Object.fromEntries(fields) };
};

/** A read carries its fields in the query, and a write in a JSON body. */
export const buildRequest = (name: string, input: unknown, key?: string): [string, RequestInit] => {
  const { method, path, rest } = fillAddress(name, input);
  if (method === 'GET') return [withQuery(path, rest), {}];
  const headers = { 'content-type': 'application/json', ...writeHeaders(key) };
  return [path, { method, headers, body: JSON.stringify(rest) }];
};
