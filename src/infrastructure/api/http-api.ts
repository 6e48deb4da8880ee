import axios, { type AxiosRequestConfig, type AxiosResponse } from 'axios';
import * as v from 'valibot';
import type { Language } from '@core/language';
import { failed, succeeded } from '@core/outcome';
import { type Api, CallError, type CallOptions, type CallOutcome } from '@domain/api/api';
import { type Call, type CallInput, RefusalSchema, requestFor } from '@domain/api/call';

const CALL_TIMEOUT_MS = 15_000;
const PING_TIMEOUT_MS = 5000;
const DOWNLOAD_TIMEOUT_MS = 60_000;
/** With no answer to any request for this long, the app counts as offline while it goes on waiting. */
const SILENCE_MS = 3000;

export interface HttpApiOptions {
  apiUrl: string;
  mediaBaseUrl: string;
  language(): Language;
  /** Null for a guest. Rejects when a member's token cannot be had. */
  idToken(forceRefresh: boolean): Promise<string | null>;
  onReachable(reachable: boolean): void;
  onServerTime(instant: number): void;
}

export function createHttpApi(options: HttpApiOptions): Api {
  const http = axios.create({ baseURL: options.apiUrl, timeout: CALL_TIMEOUT_MS, validateStatus: null });
  let answers = 0;

  function heard(): void {
    answers += 1;
    options.onReachable(true);
  }

  /**
   * Also takes the server's time from the reply. Not for a plain call: after a 304 of its own, iOS's cache can hand
   * back the stored reply with its old date.
   */
  function withClock<T>(read: (response: AxiosResponse) => T): typeof read {
    return (response) => {
      const reply = read(response);
      const serverTime = Date.parse(String(response.headers.date));
      if (!Number.isNaN(serverTime)) options.onServerTime(serverTime);
      return reply;
    };
  }

  /** `read` throws at anything that is not our server's reply, such as a Wi-Fi login page. */
  async function send<T>(config: AxiosRequestConfig, read: (response: AxiosResponse) => T): CallOutcome<T> {
    const answersBefore = answers;
    const onSilence = (): void => void (answers === answersBefore && options.onReachable(false));
    // A write may rightly take long, as when a bank is asked.
    const silence = config.method === 'GET' ? setTimeout(onSilence, SILENCE_MS) : undefined;
    try {
      const response = await http.request(config);
      if (response.status >= 500) throw CallError.serverError();
      const outcome =
        response.status < 400
          ? succeeded(read(response))
          : failed(CallError.refused(response.status, v.parse(RefusalSchema, response.data).error));
      heard();
      return outcome;
    } catch (error) {
      if (!axios.isCancel(error)) options.onReachable(false);
      return failed(error instanceof CallError ? error : CallError.unreachable());
    } finally {
      clearTimeout(silence);
    }
  }

  async function sendCall<C extends Call, T>(
    call: C,
    input: CallInput<C>,
    { headers, signal, timeoutMs = CALL_TIMEOUT_MS }: CallOptions,
    read: (response: AxiosResponse) => T,
    freshToken = false,
  ): CallOutcome<T> {
    // Public calls never carry a token, so that what someone reads is not tied to who they are.
    const token = call.access === 'public' ? null : await options.idToken(freshToken).catch(() => undefined);
    if (token === undefined) return failed(CallError.unreachable());
    const sent = {
      ...headers,
      'Accept-Language': options.language(),
      ...(token && { Authorization: `Bearer ${token}` }),
    };
    const outcome = await send({ ...requestFor(call, input), headers: sent, signal, timeout: timeoutMs }, read);
    const tokenRefused = token && !freshToken && !outcome.ok && outcome.error.status === 401;
    return tokenRefused ? sendCall(call, input, { headers, signal, timeoutMs }, read, true) : outcome;
  }

  return {
    call: (call, input, callOptions = {}) =>
      sendCall(call, input, callOptions, (response) => v.parse(call.output, response.data)),

    callIfChanged: (call, input, etag) =>
      sendCall(
        call,
        input,
        { headers: etag ? { 'If-None-Match': etag } : {} },
        withClock(({ status, headers, data }) =>
          status === 304 ? null : { etag: headers.etag as string | undefined, reply: v.parse(call.output, data) },
        ),
      ),

    async download(hash, signal) {
      const response = await http
        .get<ArrayBuffer>(hash, {
          baseURL: options.mediaBaseUrl,
          responseType: 'arraybuffer',
          timeout: DOWNLOAD_TIMEOUT_MS,
          signal,
        })
        .catch(() => undefined);
      if (response?.status === 200) {
        // Enough to show that the line is busy and not silent; only the hash can show whose reply it is.
        answers += 1;
        return succeeded(new Uint8Array(response.data));
      }
      if (response?.status === 404) return failed(CallError.refused(404, { code: 'not-found', message: hash }));
      if (!signal.aborted) options.onReachable(false);
      return failed(CallError.unreachable());
    },

    async ping() {
      const request = { method: 'GET', url: 'content/ping', timeout: PING_TIMEOUT_MS };
      return (
        await send(
          request,
          withClock(({ status }) => v.parse(v.literal(204), status)),
        )
      ).ok;
    },
  };
}
