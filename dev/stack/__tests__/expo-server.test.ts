import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { afterAll, beforeAll, expect, test, vi } from 'vitest';
import { runExpoServer } from '../expo-server';
import { localSettings } from '../local-settings';
import { freePorts } from '../ports';
import { planStack } from '../stack';

const directory = mkdtempSync(path.join(tmpdir(), 'expo-server-'));
const dnsLogFile = path.join(directory, 'dns.log');
const controller = new AbortController();
let manifest;

beforeAll(async () => {
  const stack = await planStack(directory, await freePorts());
  for (const [name, value] of Object.entries(localSettings(stack))) vi.stubEnv(name, value);
  vi.stubEnv('NODE_ENV', 'development');
  vi.stubEnv('NODE_OPTIONS', `--require "${path.join(import.meta.dirname, 'dns-stub.js')}"`);
  vi.stubEnv('DNS_LOG_FILE', dnsLogFile);
  writeFileSync(dnsLogFile, '');

  runExpoServer(stack, controller.signal).catch((error) => expect(error.name).toBe('AbortError'));
  const requestManifest = () => fetch(stack.app, { headers: { 'expo-platform': 'ios', accept: 'application/json' } });
  const response = await vi.waitFor(requestManifest, { timeout: 150_000, interval: 500 });
  manifest = await response.json();
});

afterAll(() => {
  controller.abort();
  rmSync(directory, { recursive: true });
});

test('the manifest has the URL of the app icon', () => {
  expect(manifest.extra.expoClient.iconUrl).toMatch(/^http:\/\/127\.0\.0\.1:\d+\/assets\/.*icon\.png$/);
});

test('the server starts and serves the manifest without a DNS lookup', () => {
  expect(readFileSync(dnsLogFile, 'utf8')).toBe('');
});
