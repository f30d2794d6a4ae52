/** Where a server listens and keeps its secrets unless told otherwise. The commands look there too. */
const DEFAULTS = { HOST: "127.0.0.1", PORT: 3000, DATA_DIR: "data" };
const SECRET_FILES = { OPERATOR_KEY: "operator-key", APP_SECRET: "app-secret" };

const urlOf = (host, port) => `http://${host.includes(":") ? `[${host}]` : host}:${port}`;

module.exports = { DEFAULTS, SECRET_FILES, urlOf };
