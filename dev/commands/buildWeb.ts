import { buildWeb } from '../build/web';
import { runCommand } from './runCommand';

await runCommand(buildWeb);
