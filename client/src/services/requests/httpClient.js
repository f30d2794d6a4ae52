/** The one way to the server. Paths are relative to /api/v1, and every failure is an ApiError. */
import { LIMITS } from "@cleaning-jobs/rules";
import { syncClock } from "../clock";
import { config } from "../config";
import { noteServerReached, recheckConnection } from "../connection";
import { endSession, getToken, leaveSession } from "../session/session";

const MESSAGES = {
  no_connection: "No connection. Check your signal and try again.",
  timeout: "The server took too long to answer. Try again.",
  unavailable: "The server had a problem. Try again in a moment.",
};

/** The calls whose success ends the session, and the reason that each gives. */
const SESSION_ENDINGS = { "POST /auth/logout": "signed_out", "DELETE /account": "deleted" };

/** `status` is 0 when no answer came, and then the server may or may not have acted. */
export class ApiError extends Error {
  constructor(status, body) {
    super(body.message ?? MESSAGES[body.error] ?? MESSAGES.unavailable);
    this.name = "ApiError";
    this.status = status;
    this.code = body.error;
    this.field = body.field;
    this.body = body;
    this.isNoConnection = body.error === "no_connection";
    this.isTimeout = body.error === "timeout";
    this.isRetryable = status === 0 || status === 408 || status === 429 || status >= 500;
  }
}

let sendFirst = () => null;

/** Has every request wait for the promise that `task` returns, if it returns one. */
export function sendBeforeOtherRequests(task) {
  sendFirst = task;
}

/** Null, false and empty values are left out, and a list is joined with commas. */
function urlOf(path, query = {}) {
  const pairs = Object.entries(query)
    .filter(([, value]) => value != null && value !== false && value.length !== 0)
    .map(([name, value]) => `${name}=${encodeURIComponent(value)}`);
  return `${config.serverUrl}/api/v1${path}${pairs.length ? "?" : ""}${pairs.join("&")}`;
}

async function exchange(method, url, { body, token, signal }) {
  const json = body !== undefined && !(body instanceof FormData);
  const headers = {
    Accept: "application/json",
    ...(json && { "Content-Type": "application/json" }),
    ...(token && { Authorization: `Bearer ${token}` }),
  };
  const sentMs = Date.now();
  const response = await fetch(url, {
    method,
    headers,
    body: json ? JSON.stringify(body) : body,
    signal,
  });
  syncClock(response.headers.get("Date"), sentMs);
  return { status: response.status, text: await response.text() };
}

function readReply({ status, text }) {
  let body;
  try {
    body = text ? JSON.parse(text) : null;
  } catch {
    // Not our server's answer: a proxy's error page, or a Wi-Fi sign-in page.
    if (status < 300) throw new ApiError(0, { error: "no_connection" });
  }
  if (status < 300) return body;
  throw new ApiError(status, body?.error ? body : { error: "unavailable" });
}

/**
 * @param options.body JSON, or a FormData for multipart
 * @param options.anonymous sends no token, so that a 401 is only a refusal
 * @param options.first does not wait for `sendBeforeOtherRequests`
 */
async function perform(method, path, options = {}) {
  const { query, body, signal, anonymous, first, timeoutMs = LIMITS.requestTimeoutMs } = options;
  const token = anonymous ? null : getToken();
  const controller = new AbortController();
  const abort = () => controller.abort();
  const timer = setTimeout(abort, timeoutMs);
  signal?.addEventListener("abort", abort);

  let reply;
  try {
    if (token && !first) await sendFirst();
    reply = await exchange(method, urlOf(path, query), { body, token, signal: controller.signal });
  } catch (error) {
    if (signal?.aborted) throw error;
    recheckConnection();
    throw new ApiError(0, { error: controller.signal.aborted ? "timeout" : "no_connection" });
  } finally {
    clearTimeout(timer);
    signal?.removeEventListener("abort", abort);
  }

  if (token && token !== getToken()) {
    // The answer belongs to a session that has ended, and must not reach the next one's cache.
    throw new ApiError(401, { error: "unauthorized", message: "Sign in to continue." });
  }
  if (reply.status === 401 && token) await endSession("expired");
  const result = readReply(reply);
  noteServerReached();
  return result;
}

function request(method, path, options) {
  const reason = SESSION_ENDINGS[`${method} ${path}`];
  const call = () => perform(method, path, options);
  return reason ? leaveSession(reason, call) : call();
}

/** The options of a call that is made before signing in. */
export const ANONYMOUS = { anonymous: true };

export const api = {
  get: (path, query, options) => request("GET", path, { ...options, query }),
  post: (path, body, options) => request("POST", path, { ...options, body }),
  put: (path, body, options) => request("PUT", path, { ...options, body }),
  delete: (path, options) => request("DELETE", path, options),
};
