/** The compiler passes over what it cannot handle without a word, which leaves a slow screen. */
const fs = require("node:fs");
const path = require("node:path");
const { transformFileSync } = require("@babel/core");

const SOURCE = path.join(__dirname, "../src");

test("the React Compiler takes every component and hook", () => {
  const events = [];
  const logger = { logEvent: (file, event) => events.push({ file, ...event }) };
  for (const name of fs.readdirSync(SOURCE, { recursive: true })) {
    if (!name.endsWith(".js")) continue;
    transformFileSync(path.join(SOURCE, name), {
      configFile: false,
      parserOpts: { plugins: ["jsx"] },
      plugins: [["react-compiler", { logger }]],
    });
  }
  const passedOver = events.filter(({ kind }) => kind !== "CompileSuccess");
  expect(passedOver.map(({ file, detail }) => `${file}: ${detail?.reason}`)).toEqual([]);
  expect(events.length).toBeGreaterThan(200);
}, 180_000);
