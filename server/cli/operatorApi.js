/** Calls a running server as its operator. */
const fs = require("node:fs");
const path = require("node:path");
const { DEFAULTS, SECRET_FILES, urlOf } = require("../config/defaults");

const TIMEOUT_MS = 60_000;
const LOOPBACK = { "0.0.0.0": "127.0.0.1", "::": "::1" };

const setting = (name) => process.env[name]?.trim() || DEFAULTS[name];

function serverUrl(given) {
  const host = LOOPBACK[setting("HOST")] ?? setting("HOST");
  const url = given ?? urlOf(host, setting("PORT"));
  if (!/^https?:\/\//.test(url) || !URL.canParse(url)) {
    throw new Error(`${url} is not a server's address, such as https://jobs.example.com.`);
  }
  return url.replace(/\/+$/, "");
}

function operatorKey() {
  if (setting("OPERATOR_KEY")) return setting("OPERATOR_KEY");
  const file = path.resolve(setting("DATA_DIR"), SECRET_FILES.OPERATOR_KEY);
  if (!fs.existsSync(file)) throw new Error(`OPERATOR_KEY is not set, and ${file} does not exist.`);
  return fs.readFileSync(file, "utf8").trim();
}

async function failureOf(response, url) {
  if (response.status === 401) return new Error(`${url} does not accept this OPERATOR_KEY.`);
  const { message, field } = await response.json().catch(() => ({}));
  return Object.assign(new Error(message ?? `${url} answered ${response.status}.`), { field });
}

function connect(givenUrl) {
  const url = serverUrl(givenUrl);
  const headers = { Authorization: `Bearer ${operatorKey()}`, "Content-Type": "application/json" };

  async function request(method, route, body) {
    const response = await fetch(url + route, {
      method,
      headers,
      body: JSON.stringify(body),
      signal: AbortSignal.timeout(TIMEOUT_MS),
    }).catch((error) => {
      throw new Error(`No answer from ${url}: ${error.cause?.code ?? error.message}.`);
    });
    if (!response.ok) throw await failureOf(response, url);
    return response;
  }

  /** `parts` are the path's segments after /operator. */
  async function call(method, parts, body, search = "") {
    const route = `/api/v1/operator/${parts.map(encodeURIComponent).join("/")}${search}`;
    return (await request(method, route, body)).json();
  }

  return {
    get(parts, query = {}) {
      const given = Object.entries(query).filter(([, value]) => value !== undefined);
      return call("GET", parts, undefined, `?${new URLSearchParams(given)}`);
    },
    post: (parts, body) => call("POST", parts, body),
    patch: (parts, body) => call("PATCH", parts, body),
    delete: (parts) => call("DELETE", parts),
    photo: async (photoUrl) => Buffer.from(await (await request("GET", photoUrl)).arrayBuffer()),
  };
}

module.exports = { connect };
