import { resolve } from 'node:path';
import ipaddr from 'ipaddr.js';

function readPublicUrl(text) {
  if (!text) return undefined;
  if (!/^https?:\/\//i.test(text) || !URL.canParse(text))
    throw new Error(`PUBLIC_URL must be an address like https://shifts.example.com, not "${text}".`);
  return new URL(text).origin;
}

const NEAR = ['loopback', 'private', 'linkLocal', 'uniqueLocal', 'carrierGradeNat'];

/**
 * Addresses go to Fastify as they are. It ignores a count, which a direct caller could abuse to name itself, so a count
 * holds only for requests from this machine or a private network.
 */
function readTrustProxy(text = '') {
  if (!/^\d*$/.test(text)) return text;
  const isNear = (address) => ipaddr.isValid(address) && NEAR.includes(ipaddr.process(address).range());
  return Number(text) > 0 && ((address, hop) => hop < Number(text) && (hop > 0 || isNear(address)));
}

/** The server's settings, from the environment. docs/server.md describes each. */
export function readConfig(env = process.env) {
  return {
    host: env.HOST || 'localhost',
    port: Number(env.PORT || 3000),
    dataDir: resolve(env.DATA_DIR || 'data'),
    databaseUrl: env.DATABASE_URL,
    publicUrl: readPublicUrl(env.PUBLIC_URL),
    trustProxy: readTrustProxy(env.TRUST_PROXY),
    minVersion: env.MIN_APP_VERSION || '2.0.0',
    smtpUrl: env.SMTP_URL,
    mailFrom: env.MAIL_FROM || 'no-reply@localhost',
    llm: { baseUrl: env.LLM_BASE_URL, model: env.LLM_MODEL, apiKey: env.LLM_API_KEY },
    coachFails: env.COACH_FAIL === '1',
    mapsKey: env.GOOGLE_MAPS_KEY,
  };
}
