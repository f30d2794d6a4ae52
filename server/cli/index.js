#!/usr/bin/env node
/** The `cleaning-jobs` command. */
const { program } = require("commander");
const { description, version } = require("../../package.json");
const { addChatCommands } = require("./chatCommands");
const { addCleanerCommands } = require("./cleanerCommands");
const { addEarningCommands } = require("./earningCommands");
const { addJobCommands } = require("./jobCommands");
const { plain } = require("./output");
const { addPayoutCommands } = require("./payoutCommands");
const { addServerCommands } = require("./serverCommands");

require("dotenv").config({ quiet: true });

program.name("cleaning-jobs").description(description).version(version);
addServerCommands(program);
addCleanerCommands(program);
addJobCommands(program);
addChatCommands(program);
addEarningCommands(program);
addPayoutCommands(program);

program.parseAsync().catch((error) => {
  console.error(`cleaning-jobs: ${plain(error.message)}`);
  process.exit(1);
});
