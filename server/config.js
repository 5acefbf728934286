import { resolve } from 'node:path';

function readPublicUrl(text) {
  if (!text) return undefined;
  if (!/^https?:\/\//i.test(text) || !URL.canParse(text))
    throw new Error(`PUBLIC_URL must be an address like https://shifts.example.com, not "${text}".`);
  return new URL(text).origin;
}

/** The server's settings, from the environment. docs/server.md describes each. */
export function readConfig(env = process.env) {
  return {
    host: env.HOST || 'localhost',
    port: Number(env.PORT || 3000),
    dataDir: resolve(env.DATA_DIR || 'data'),
    databaseUrl: env.DATABASE_URL,
    publicUrl: readPublicUrl(env.PUBLIC_URL),
    trustProxy: Number(env.TRUST_PROXY) || false,
    minVersion: env.MIN_APP_VERSION || '2.0.0',
    smtpUrl: env.SMTP_URL,
    mailFrom: env.MAIL_FROM || 'no-reply@localhost',
    llm: { baseUrl: env.LLM_BASE_URL, model: env.LLM_MODEL, apiKey: env.LLM_API_KEY },
    coachFails: env.COACH_FAIL === '1',
    mapsKey: env.GOOGLE_MAPS_KEY,
  };
}
