import { range } from '../math/numbers';

// DEFLATE (RFC 1951) with its fixed codes, for two-byte runs. A general deflater hashes every byte,
// which takes a phone's JavaScript engine four times as long as this, which hashes only where a
// match may start. Any inflater reads the result.

const WINDOW_RUNS = 16_384;
const MIN_MATCH_RUNS = 2;
const MAX_MATCH_RUNS = 128;
/** Primes. Three runs are hashed, which finds longer matches than two. */
const HASH_SLOTS = 65_521;
const HASH_FACTOR = 127;

const LAST_BLOCK_WITH_FIXED_CODES = { bits: 0b011, width: 3 };
const END_OF_BLOCK = 256;
const FIRST_LENGTH_SYMBOL = 257;
const DISTANCE_CODE_WIDTH = 5;

interface Code {
  readonly bits: number;
  readonly width: number;
}

/** Huffman codes alone are sent with their top bit first. */
function reversed(value: number, width: number): Code {
  return { bits: range(width).reduce((bits, bit) => (bits << 1) | ((value >> bit) & 1), 0), width };
}

const SYMBOL_CODES = range(288).map((symbol) => {
  if (symbol < 144) return reversed(0x30 + symbol, 8);
  if (symbol < 256) return reversed(0x190 + symbol - 144, 9);
  return symbol < 280 ? reversed(symbol - 256, 7) : reversed(0xc0 + symbol - 280, 8);
});
const DISTANCE_CODES = range(30).map((symbol) => reversed(symbol, DISTANCE_CODE_WIDTH));

/** Each call gives the next piece of the stream. */
export class RunDeflater {
  /** The last window of runs, then those being added. */
  private readonly runs: Uint16Array;
  /** Where each hash was last seen, counting from the very first run. */
  private readonly lastSeen = new Int32Array(HASH_SLOTS).fill(-1);
  private runCount = 0;
  /** No match reaches back past a lone byte, so that distances are always whole runs. */
  private firstMatchable = 0;
  private readonly output: Uint8Array;
  private outputBytes = 0;
  private bits = 0;
  private bitCount = 0;

  constructor(maxRunsAtOnce: number) {
    this.runs = new Uint16Array(WINDOW_RUNS + maxRunsAtOnce + 2);
    this.output = new Uint8Array(3 * maxRunsAtOnce + 8);
    this.put(LAST_BLOCK_WITH_FIXED_CODES);
  }

  addByte(byte: number): Uint8Array {
    this.put(SYMBOL_CODES[byte]);
    this.firstMatchable = this.runCount;
    return this.take();
  }

  /** Each stands for two bytes, the low one first. */
  addRuns(added: Uint16Array): Uint8Array {
    const { runs, lastSeen } = this;
    runs.set(added, WINDOW_RUNS);
    const origin = this.runCount - WINDOW_RUNS;
    const first = this.firstMatchable - origin;
    const end = WINDOW_RUNS + added.length;
    for (let at = WINDOW_RUNS; at < end;) {
      const run = runs[at];
      const hash = ((run * HASH_FACTOR + runs[at + 1]) * HASH_FACTOR + runs[at + 2]) % HASH_SLOTS;
      const distance = at + origin - lastSeen[hash];
      lastSeen[hash] = at + origin;
      let next = at;
      if (distance <= WINDOW_RUNS && at - distance >= first) {
        const limit = Math.min(end, at + MAX_MATCH_RUNS);
        while (next < limit && runs[next] === runs[next - distance]) next++;
      }
      if (next - at >= MIN_MATCH_RUNS) {
        this.putMatch(2 * (next - at), 2 * distance);
        at = next;
      } else {
        this.put(SYMBOL_CODES[run & 0xff]);
        this.put(SYMBOL_CODES[run >> 8]);
        at++;
      }
    }
    runs.set(runs.subarray(added.length, end));
    this.runCount += added.length;
    return this.take();
  }

  finish(): Uint8Array {
    this.put(SYMBOL_CODES[END_OF_BLOCK], 0, 7); // Zeros fill the last byte.
    return this.take();
  }

  /** A symbol holds a number's size and its top bits, and the rest follow as extra bits. */
  private putMatch(lengthBytes: number, distanceBytes: number): void {
    const length = lengthBytes - 3;
    const lengthExtra = 29 - Math.clz32(length | 4);
    this.put(
      SYMBOL_CODES[FIRST_LENGTH_SYMBOL + 4 * lengthExtra + (length >> lengthExtra)],
      length,
      lengthExtra,
    );
    const distance = distanceBytes - 1;
    const distanceExtra = 30 - Math.clz32(distance | 2);
    this.put(
      DISTANCE_CODES[2 * distanceExtra + (distance >> distanceExtra)],
      distance,
      distanceExtra,
    );
  }

  private put(code: Code, extra = 0, extraWidth = 0): void {
    const { output } = this;
    let bits =
      this.bits |
      ((code.bits | ((extra & ((1 << extraWidth) - 1)) << code.width)) << this.bitCount);
    let bitCount = this.bitCount + code.width + extraWidth;
    for (; bitCount >= 8; bitCount -= 8, bits >>= 8) output[this.outputBytes++] = bits;
    this.bits = bits;
    this.bitCount = bitCount;
  }

  private take(): Uint8Array {
    const piece = this.output.slice(0, this.outputBytes);
    this.outputBytes = 0;
    return piece;
  }
}
