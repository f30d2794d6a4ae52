/** `describe` for one database: "embedded" or "PostgreSQL". Races need more than one connection. */
const describeOn = (database) =>
  (database === "PostgreSQL") === Boolean(process.env.TEST_DATABASE_URL) ? describe : describe.skip;

module.exports = { describeOn };
