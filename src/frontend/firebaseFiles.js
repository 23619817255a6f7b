/* global __dirname */
const { existsSync } = require("node:fs");
const { join } = require("node:path");

const ifPresent = (/** @type {string} */ name) =>
  existsSync(join(__dirname, name)) ? `./${name}` : undefined;

const android = ifPresent("google-services.json");
const ios = ifPresent("GoogleService-Info.plist");

/** Firebase's own settings files, which turn crash reports on by being in this folder. */
module.exports = { firebaseFiles: { android, ios, present: Boolean(android ?? ios) } };
