// The API, typed from core's route table.
import type { RouteName, RouteReply, RouteRequest } from '@errand/core';
import type { AxiosRequestConfig } from 'axios';

import { exchange, type CallOptions } from './exchange';

type Download = {
  [Name in RouteName]: RouteReply<Name> extends Uint8Array ? Name : never;
}[RouteName];
type Upload = {
  [Name in RouteName]: RouteRequest<Name> extends { body: Uint8Array } ? Name : never;
}[RouteName];

/** A route that takes nothing needs no request. */
type Arguments<Name extends RouteName> =
  object extends RouteRequest<Name>
    ? [request?: RouteRequest<Name>, options?: CallOptions]
    : [request: RouteRequest<Name>, options?: CallOptions];

function configOf(name: RouteName, request: unknown = {}): AxiosRequestConfig {
  const [method, path] = name.split(' ') as [string, string];
  const { params, query, body } = request as Record<string, Record<string, string> | undefined>;
  return {
    method,
    // Each value stays one segment, whatever a link put into it.
    url: path.replace(/:(\w+)/g, (_match, key: string) => encodeURIComponent(params?.[key] ?? '')),
    params: query,
    // Without a body, Android sends a POST with a content type that the server refuses.
    data: body ?? (method === 'POST' ? {} : undefined),
  };
}

/** Rejects with a `Failure`. */
export async function call<Name extends Exclude<RouteName, Download | Upload>>(
  name: Name,
  ...[request, options = {}]: Arguments<Name>
): Promise<RouteReply<Name>> {
  return (await exchange(configOf(name, request), options)).data;
}

export async function download<Name extends Download>(
  name: Name,
  ...[request, options = {}]: Arguments<Name>
): Promise<Uint8Array<ArrayBuffer>> {
  const config = { ...configOf(name, request), responseType: 'arraybuffer' as const };
  return new Uint8Array((await exchange(config, options)).data as ArrayBuffer);
}

interface UploadOptions extends CallOptions {
  type: string;
  /** From 0 to 1. */
  onProgress?: (share: number) => void;
}

export async function upload<Name extends Upload>(
  name: Name,
  request: RouteRequest<Name> & { body: Uint8Array },
  { type, onProgress, ...options }: UploadOptions,
): Promise<RouteReply<Name>> {
  const config: AxiosRequestConfig = {
    ...configOf(name, request),
    // A copy, since axios would send the whole buffer that a view lies in.
    data: new Uint8Array(request.body).buffer,
    headers: { 'Content-Type': type },
    onUploadProgress: ({ progress = 0 }) => onProgress?.(progress),
  };
  return (await exchange(config, options)).data;
}
