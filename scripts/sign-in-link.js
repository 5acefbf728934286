// npm run sign-in-link -- mai@example.com
import { runLinkCommand } from '../server/auth/linkCommand.js';

process.exitCode = await runLinkCommand(process.argv.slice(2));
