// Preloaded into a child process. Records every hostname lookup in DNS_LOG_FILE and never resolves it.
const dns = require('node:dns');
const { appendFileSync } = require('node:fs');
const { isIP } = require('node:net');

const { lookup } = dns;
dns.lookup = (hostname, ...rest) => {
  if (isIP(hostname) || hostname === 'localhost') return lookup(hostname, ...rest);
  appendFileSync(process.env.DNS_LOG_FILE, `${hostname}\n`);
};
