// What stands in for each package's native half, so that the Android providers run under Node.
// A file in `packages` is named for its package, with + for a slash.
const { readdirSync } = require('node:fs');
const { join, parse } = require('node:path');

const folder = join(__dirname, 'packages');

module.exports = Object.fromEntries(
  readdirSync(folder).map((file) => [parse(file).name.replaceAll('+', '/'), join(folder, file)]),
);
