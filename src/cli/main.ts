#!/usr/bin/env node
import { startWorkers } from './decoding/startWorkers';
import { loadProgram } from './loadProgram';

const DECODING_COMMANDS = ['make', 'analyse', 'analyze'];

// Decoding is the longest job, so its threads start before the rest of the command is even read.
const isDecoding = process.argv.some((word) => DECODING_COMMANDS.includes(word));
const workers = isDecoding ? startWorkers() : [];

void loadProgram().run(workers);
