import type { EndpointName, OutputOf, RequestOf } from '@pos/domain/api/endpoints';
import type { FileAnswer } from '@pos/domain/api/file';
import { requestOf } from '@pos/domain/api/request';
import { RULES_VERSION } from '@pos/domain/live/messages';
import { Refusal, REFUSALS, type RefusalBody } from '@pos/domain/refusal';
import { afterPaint } from './afterPaint';
import { NoAnswer, type Answered, type ApiClient, type CallOptions } from './apiClient';

const TIMEOUT_MS = 15_000;
const UPLOAD_TIMEOUT_MS = 60_000;

const bodyOf = async (response: Response): Promise<unknown> => {
  const fileName = /filename="(.+)"/.exec(response.headers.get('content-disposition') ?? '')?.[1];
  if (!fileName) return response.json();
  const bytes = new Uint8Array(await response.arrayBuffer());
  // On Android, Expo's `fetch` gives what it has got of a broken download as if it were whole.
  if (bytes.length < Number(response.headers.get('file-length'))) throw new Error('The download was cut short');
  return { fileName: decodeURIComponent(fileName), mediaType: response.headers.get('content-type') ?? '', bytes } satisfies FileAnswer;
};

/** Only an answer in our own form is a refusal. A proxy's or a captive portal's page says nothing about the request. */
const errorFor = (body: unknown): Error => {
  const { code, message: _message, fields: _fields, ...detail } = (body ?? {}) as RefusalBody;
  return Object.hasOwn(REFUSALS, code) ? new Refusal(code, detail) : new NoAnswer();
};

export const httpClient = (serverUrl: string): ApiClient => ({
  async call<N extends EndpointName>(
    name: N,
    input: RequestOf<N>,
    { token, restaurantId, idempotencyKey, approval, unverified }: CallOptions = {}
  ): Promise<Answered<N>> {
    await afterPaint();
    const { method, url, body, file } = requestOf(name, input, restaurantId);
    const headers = {
      'app-version': String(RULES_VERSION),
      ...(body && { 'content-type': 'application/json' }),
      ...(file && { 'content-type': file.mediaType }),
      ...(token && { authorization: `Bearer ${token}` }),
      ...(idempotencyKey && { 'idempotency-key': idempotencyKey }),
      ...(approval && { approval }),
      ...(unverified && { unverified: '1' }),
    };
    const controller = new AbortController();
    const timeout = setTimeout(() => controller.abort(), file ? UPLOAD_TIMEOUT_MS : TIMEOUT_MS);
    const sent = file ? (file.content as Uint8Array<ArrayBuffer> | string) : JSON.stringify(body);
    const [response, answer] = await fetch(serverUrl + url, { method, headers, body: sent, signal: controller.signal })
      .then(async received => [received, await bodyOf(received)] as const)
      .catch((cause: unknown) => Promise.reject(new NoAnswer(undefined, { cause })))
      .finally(() => clearTimeout(timeout));
    if (!response.ok) throw errorFor(answer);
    const seq = response.headers.get('commit-seq');
    return { result: answer as OutputOf<N>, seq: seq === null ? null : Number(seq) };
  },

  openLive(restaurantId, { onOpen, onMessage, onClose }) {
    const socket = new WebSocket(`${serverUrl.replace(/^http/, 'ws')}/live?restaurant=${encodeURIComponent(restaurantId)}`);
    socket.onopen = onOpen;
    socket.onmessage = ({ data }) => onMessage(JSON.parse(data));
    socket.onclose = ({ code }) => onClose(code);
    return { send: message => socket.send(JSON.stringify(message)), close: () => socket.close() };
  },
});
