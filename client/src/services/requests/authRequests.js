/** Signing in and out. A successful sign-in starts the session, and navigation follows it. */
import { noteSwitchOff } from "../online/onlineSwitch";
import { endSession, getToken, startSession } from "../session/session";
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

/** If the server cannot be told, the session ends on the phone and the next one starts offline. */
export async function signOut() {
  try {
    await api.post("/auth/logout");
  } catch {
    if (getToken()) await noteSwitchOff();
    await endSession("signed_out");
  }
}
