// Lets ESLint's import rules follow the app's `#/` alias, which package.json cannot declare.
const { existsSync } = require('node:fs');
const path = require('node:path');

const SOURCE = path.join(__dirname, '../../app/src');

exports.interfaceVersion = 2;

exports.resolve = (name) => {
  if (!name.startsWith('#/')) return { found: false };
  const file = path.join(SOURCE, name.slice(2));
  const found = ['', '.js', '.jsx'].map((extension) => file + extension).find(existsSync);
  return { found: Boolean(found), path: found };
};
