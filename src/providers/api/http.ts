import axios, { type AxiosResponse } from 'axios';

import type { Problem } from '../../../contract/schemas/common';
import type { CardId } from '../../utils/account/cards';
import { currentLanguage } from '../../utils/app/language';
import type { ApiError } from '../../utils/remote/remote';
import { BACKEND_ORIGIN } from '../device/backend';
import { type Shape, shapes } from './shapes';

const TIMEOUT_MS = 15_000;

export interface Call {
  url: string;
  /** The card whose token a call under /me sends. */
  card?: CardId;
  /** A success of any other shape is a fault. */
  expects: Shape;
  method?: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  params?: object;
  data?: object;
  headers?: Record<string, string>;
}

export type Reply = { data: unknown; error?: undefined } | { error: ApiError; data?: undefined };

const http = axios.create({
  baseURL: `${BACKEND_ORIGIN}/api`,
  timeout: TIMEOUT_MS,
  validateStatus: null,
  // The backend sets no cookie, and looking for one blocks each call.
  withXSRFToken: false,
});

const isProblem = (body: unknown): body is Problem => shapes.problem(body);

/** Only the backend's own JSON counts: a Wi-Fi portal's page is a fault, whether it comes with 200 or with 401. */
function interpret({ status, data }: AxiosResponse<unknown>, expects: Shape, hadToken: boolean): Reply {
  const body = status === 204 || (status === 202 && data === '') ? null : data;
  if (status < 300 && expects(body)) return { data: body };
  if (status === 503 && isProblem(body) && body.code === 'unconfirmed') {
    return { error: { kind: 'fault', status, message: body.message } };
  }
  if (status < 400 || status >= 500 || !isProblem(body)) return { error: { kind: 'fault', status } };
  if (status === 401 && hadToken) {
    return { error: body.code === 'sign_in_needed' ? { kind: 'unauthorized' } : { kind: 'fault', status } };
  }
  return { error: { kind: 'refused', status, code: body.code, message: body.message, fields: body.fields } };
}

/** Makes one call. An axios error holds the token and the password, so none is passed on. */
export async function send({ expects, card, ...call }: Call, token?: string, signal?: AbortSignal): Promise<Reply> {
  const headers = {
    'Accept-Language': currentLanguage().code,
    ...call.headers,
    ...(token !== undefined && { Authorization: `Bearer ${token}` }),
  };
  // With no body, axios would call a write a form, which the backend refuses.
  const data = call.data ?? (['POST', 'PUT', 'PATCH'].includes(call.method ?? 'GET') ? {} : undefined);
  try {
    return interpret(await http.request({ ...call, data, headers, signal }), expects, token !== undefined);
  } catch {
    return { error: { kind: 'unreachable' } };
  }
}
