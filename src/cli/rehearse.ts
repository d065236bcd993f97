import { startWorkers } from './decoding/startWorkers';
import { loadProgram } from './loadProgram';

// The build runs the command once through this, to fill the code cache. It is not installed.

const program = loadProgram();
void program.run(startWorkers()).then(program.saveCache);
