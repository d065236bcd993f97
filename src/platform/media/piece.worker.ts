import { expose } from 'comlink';
import type { AacDecoder } from '@/media/codecs/encoding';
import { receiveFailure, servedRenderer } from '@/media/decoding/acrossThreads';
import type { Piece } from '@/media/decoding/piece';
import { renderPiece } from '@/media/decoding/renderPiece';

function render(piece: Piece, decodeOnPage: AacDecoder) {
  const decodeAac: AacDecoder = (m4a, rateHz) => decodeOnPage(m4a, rateHz).catch(receiveFailure);
  return servedRenderer((asked) => renderPiece(asked, decodeAac))(piece);
}

export type PieceWorker = typeof render;

expose(render);
