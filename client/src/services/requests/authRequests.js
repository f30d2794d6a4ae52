/** Signing in and out. A successful sign-in starts the session, and navigation follows it. */
import { endSession, startSession } from "../session/session";
import { ANONYMOUS, api } from "./httpClient";

export function requestCode(email) {
  return api.post("/auth/login", { email }, ANONYMOUS);
}

export async function signInWithCode({ email, code }) {
  await startSession(await api.post("/auth/verify-code", { email, code }, ANONYMOUS));
}

export async function signInWithPassword({ email, password }) {
  await startSession(await api.post("/auth/login", { email, password }, ANONYMOUS));
}

/** Ends the session on the phone even if the server cannot be told. */
export function signOut() {
  return api.post("/auth/logout").catch(() => endSession("signed_out"));
}
