import { runCommand } from '../../commands';
import { anAnswer } from './answer';

/** The server's command, with guidance that needs no texts and fails when it is asked to. */
void runCommand(process.argv.slice(2), {
  async composeGuidance({ question }) {
    if (question?.startsWith('Fail')) throw new Error(`No answer to\n    at ${question}`);
    if (question?.startsWith('Stop')) process.kill(process.pid, 'SIGTERM');
    // Long enough for requests to overlap.
    await new Promise((resolve) => setTimeout(resolve, 200));
    return anAnswer('Guidance.');
  },
});
