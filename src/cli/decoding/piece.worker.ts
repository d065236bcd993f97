import { parentPort } from 'node:worker_threads';
import { expose } from 'comlink';
import nodeEndpoint from 'comlink/dist/umd/node-adapter';
import { prepareMp3 } from '@/media/codecs/mp3';
import { servedRenderer } from '@/media/decoding/acrossThreads';
import { renderPiece } from '@/media/decoding/renderPiece';

void prepareMp3();
if (parentPort) expose(servedRenderer(renderPiece), nodeEndpoint(parentPort));
