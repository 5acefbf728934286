import { buildApp } from './app.js';
import { readConfig } from './config.js';

function stop(message) {
  console.error(message);
  process.exit(1);
}

/** Runs the server until the process is told to stop. `overrides` take the place of settings. */
export async function runServer(overrides) {
  const config = { ...readConfig(), ...overrides };
  if (!(Number.isInteger(config.port) && config.port >= 0 && config.port < 65_536))
    stop('The port must be a number from 0 to 65535.');
  const app = await buildApp(config);
  try {
    await app.listen({ host: config.host, port: config.port });
  } catch (error) {
    if (error.code !== 'EADDRINUSE') throw error;
    stop(`Port ${config.port} is in use. Set PORT to another number and try again.`);
  }
  for (const signal of ['SIGINT', 'SIGTERM']) process.once(signal, () => app.close().then(() => process.exit(0)));
  const address = `http://${config.host === '0.0.0.0' ? 'localhost' : config.host}:${app.server.address().port}`;
  console.log(`${config.webRoot ? 'Shift Invoice Tracker' : 'The API'} is running at ${address}`);
  if (!config.smtpUrl) {
    console.log(
      'E-mail is not set up, so invoices and sign-in links can’t be sent. Set SMTP_URL, or try them with `npm run demo`.\n' +
        'For a forgotten password, the `sign-in-link` command prints a link.',
    );
  }
  return { app, address };
}
