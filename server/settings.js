import { isIP } from 'node:net';
import path from 'node:path';
import { Refusal } from './common/refusal.js';

const LOG_LEVELS = ['debug', 'info', 'warn', 'error', 'silent'];

const badSetting = (name, rule) => new Refusal(400, 'bad_setting', `${name} must be ${rule}.`);

function readPort(text = '8080') {
  if (!/^\d+$/.test(text) || Number(text) > 65_535) throw badSetting('PORT', 'from 0 to 65535');
  return Number(text);
}

function readUrl(name, text, protocols, example) {
  if (text === undefined) return null;
  const url = URL.canParse(text) ? new URL(text) : null;
  if (!protocols.includes(url?.protocol)) throw badSetting(name, `an address such as ${example}`);
  return text;
}

function readPublicUrl(text) {
  const example = 'https://jobs.example.com';
  if (!readUrl('PUBLIC_URL', text, ['http:', 'https:'], example)) return null;
  const { origin, href } = new URL(text);
  if (href !== `${origin}/`) throw badSetting('PUBLIC_URL', `without a path, such as ${example}`);
  return origin;
}

function readTrustProxy(text, publicUrl) {
  // The backend speaks only http, so an https address means that a proxy stands before it.
  if (text === undefined) return publicUrl?.startsWith('https:') ? 'loopback' : false;
  if (text.split(',').every((range) => isIP(range.trim().split('/')[0]))) return text;
  throw badSetting(
    'TRUST_PROXY',
    "the proxy's addresses or ranges, such as 10.0.0.5,172.17.0.0/16",
  );
}

function readLogLevel(text = 'info') {
  if (!LOG_LEVELS.includes(text)) throw badSetting('LOG_LEVEL', `one of ${LOG_LEVELS.join(', ')}`);
  return text;
}

/** Reads and checks the environment. An empty variable counts as unset. */
export function readSettings(environment) {
  const env = Object.fromEntries(Object.entries(environment).filter(([, value]) => value !== ''));
  const publicUrl = readPublicUrl(env.PUBLIC_URL);
  return {
    port: readPort(env.PORT),
    host: env.HOST ?? '127.0.0.1',
    dataFolder: path.resolve(env.PSJ_DATA ?? 'data'),
    backupFolder: env.BACKUP_DIR ? path.resolve(env.BACKUP_DIR) : null,
    webFolder: path.resolve(import.meta.dirname, '../build/web'),
    publicUrl,
    trustProxy: readTrustProxy(env.TRUST_PROXY, publicUrl),
    smtpUrl: readUrl('SMTP_URL', env.SMTP_URL, ['smtp:', 'smtps:'], 'smtp://mail.example.com:587'),
    mailFrom: env.MAIL_FROM ?? null,
    mapTilesUrl: readUrl(
      'MAP_TILES_URL',
      env.MAP_TILES_URL,
      ['http:', 'https:'],
      'https://tiles.example.com/{z}/{x}/{y}.png',
    ),
    logLevel: readLogLevel(env.LOG_LEVEL),
  };
}
