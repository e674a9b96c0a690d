const { existsSync, readFileSync } = require('node:fs');
const path = require('node:path');
const { parse } = require('yaml');

function configuredIn(layer) {
  const file = path.join(__dirname, '../../config', `${layer}.yml`);
  return existsSync(file)
    ? parse(readFileSync(file, 'utf8'))?.app?.serverUrl
    : undefined;
}

/** The address that is set for a kind of build, unchecked. */
function addressFor({ SERVER_URL, NODE_ENV }) {
  return SERVER_URL ?? configuredIn(NODE_ENV) ?? configuredIn('base');
}

/** Where the phone app finds its server. Release bundles run with NODE_ENV=production. */
function serverUrl(environment = process.env) {
  const address = addressFor(environment);
  if (
    environment.NODE_ENV === 'production' &&
    !/^https:\/\/[^/]/.test(address)
  ) {
    throw new Error(
      `A release needs an https address, not "${address}". Set SERVER_URL, or app.serverUrl in config/production.yml.`,
    );
  }
  if (!/^https?:\/\/[^/]/.test(address)) {
    throw new Error(
      `SERVER_URL or app.serverUrl must be an http(s) address, not "${address}".`,
    );
  }
  // A WebView reports addresses in this form, and the map compares them with its own.
  return new URL(address).href.replace(/\/+$/, '');
}

module.exports = { addressFor, serverUrl };
