const { basename } = require("node:path");

/** A sound file loads as its name, so tests can tell which one was played. */
module.exports = {
  process: (_source, path) => ({
    code: `module.exports = ${JSON.stringify(basename(path, ".wav"))};`,
  }),
};
