// To be deleted, with the files beside it that use it: use `call` from ./client.
import { exchange } from './exchange';

const send = async <Reply>(config: Parameters<typeof exchange>[0]): Promise<Reply> =>
  (await exchange(config, {})).data;

export const api = {
  get: <Reply>(url: string, params?: object): Promise<Reply> => send({ url, params }),
  post: <Reply = void>(url: string, data: object = {}): Promise<Reply> =>
    send({ method: 'POST', url, data }),
  patch: <Reply>(url: string, data: object): Promise<Reply> => send({ method: 'PATCH', url, data }),
  delete: (url: string, params?: object): Promise<void> => send({ method: 'DELETE', url, params }),
};

export function path(parts: TemplateStringsArray, ...values: string[]): string {
  return String.raw({ raw: parts }, ...values.map(encodeURIComponent));
}
