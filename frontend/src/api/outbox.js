/** Questions and progress updates, queued in localStorage until the server is reachable. */
import { readJson } from "../utils/storage";
import { isOutageStatus } from "./connection";
import { OUTBOX_KEY_PREFIX } from "./drafts";
import httpClient from "./httpClient";
import queryClient from "./queryClient";
import refreshQueries from "./refreshQueries";
import { restoreUser } from "./session";

const SEND_TIMEOUT_MS = 15_000;
const listeners = new Set();
let revision = 0;
let activeFlush = null;

/** `crypto.randomUUID` is missing over plain HTTP. */
function createRequestId() {
  return crypto.getRandomValues(new BigUint64Array(2)).join("-");
}

function notifyListeners() {
  revision += 1;
  listeners.forEach((listener) => listener());
}

export function getOutboxRevision() {
  return revision;
}

export function subscribeToOutbox(listener) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

/**
 * Returns the signed-in user's queued requests, oldest first. Each has a storage key of its own,
 * so two tabs never overwrite each other's.
 *
 * @returns {{kind: string, url: string, payload: {requestId: string}, queuedAt: number}[]}
 */
export function listQueuedRequests() {
  const userId = restoreUser()?.id;
  return Object.keys(localStorage)
    .filter((key) => key.startsWith(OUTBOX_KEY_PREFIX))
    .map((key) => readJson(localStorage, key))
    .filter((request) => request && request.userId === userId)
    .sort((first, second) => first.queuedAt - second.queuedAt);
}

function postRequest({ url, payload }) {
  // With `keepalive`, the request outlives a page that is closing.
  const fetchOptions = { keepalive: true };
  return httpClient.post(url, payload, { timeout: SEND_TIMEOUT_MS, fetchOptions });
}

/**
 * POSTs `payload` with a request id, by which the server ignores a repeat. Without a connection
 * the request is queued; a refusal rejects as usual.
 *
 * @returns {Promise<{isQueued: boolean, data?: unknown}>}
 */
export async function sendOrQueue({ kind, url, payload }) {
  const userId = restoreUser()?.id;
  const request = { kind, url, userId, payload: { requestId: createRequestId(), ...payload } };
  try {
    return { isQueued: false, data: (await postRequest(request)).data };
  } catch (error) {
    if (!isOutageStatus(error.status) || !userId || userId !== restoreUser()?.id) throw error;
    const storedRequest = JSON.stringify({ ...request, queuedAt: Date.now() });
    localStorage.setItem(OUTBOX_KEY_PREFIX + request.payload.requestId, storedRequest);
    notifyListeners();
    return { isQueued: true };
  }
}

/** Returns false if the request should be sent again later. */
async function deliverRequest(request, onRefusal) {
  try {
    await postRequest(request);
  } catch (error) {
    if (!error.status || error.status >= 500 || [401, 429].includes(error.status)) return false;
    onRefusal(request, error);
  }
  localStorage.removeItem(OUTBOX_KEY_PREFIX + request.payload.requestId);
  return true;
}

async function sendQueuedRequests(onRefusal) {
  let deliveredCount = 0;
  // The list is read again for each request, because the user can change between two of them.
  for (let [request] = listQueuedRequests(); request; [request] = listQueuedRequests()) {
    if (!(await deliverRequest(request, onRefusal))) break;
    deliveredCount += 1;
  }
  if (deliveredCount === 0) return;
  await refreshQueries(queryClient);
  notifyListeners();
}

/** Sends the queued requests in order. `onRefusal(request, error)` reports one that is dropped. */
export function flushOutbox(onRefusal) {
  activeFlush ??= sendQueuedRequests(onRefusal).finally(() => {
    activeFlush = null;
  });
  return activeFlush;
}
