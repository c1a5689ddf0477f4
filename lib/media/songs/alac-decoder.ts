// Apple Lossless, which no browser but Safari decodes, nor the phones' sound library. A packet holds one or two
// channels at a time: for each, the coefficients of a predictor that adapts, and its errors in a Rice code.

/** The stream's "magic cookie". */
export interface AlacConfig {
  packetFrames: number;
  bits: number;
  historyRate: number;
  firstHistory: number;
  longestRice: number;
  channels: number;
}

interface Reader {
  bytes: Uint8Array;
  bit: number;
}

const [SINGLE, PAIR, LOW_FREQUENCY] = [0, 1, 3];
/** After this many ones a value stands whole. */
const ESCAPE = 9;
/** The order that means a plain difference from the last sample. */
const DIFFERENCE_ORDER = 31;

/** The next 25 bits or more, from the top. Past the end they are zeros. */
function peek({ bytes, bit }: Reader): number {
  const at = bit >> 3;
  return ((bytes[at]! << 24) | (bytes[at + 1]! << 16) | (bytes[at + 2]! << 8) | bytes[at + 3]!) << (bit & 7);
}

function take(reader: Reader, count: number): number {
  if (count > 24) return take(reader, count - 16) * 2 ** 16 + take(reader, 16);
  const value = count === 0 ? 0 : peek(reader) >>> (32 - count);
  reader.bit += count;
  return value;
}

function takeRice(reader: Reader, width: number, wholeBits: number): number {
  const next = peek(reader);
  const ones = Math.clz32(~next);
  if (ones >= ESCAPE) {
    reader.bit += ESCAPE;
    return take(reader, wholeBits);
  }
  const rest = (next << (ones + 1)) >>> (32 - width);
  // A rest of 0 is one bit shorter.
  reader.bit += rest > 1 ? ones + 1 + width : ones + width;
  return (ones << width) - ones + (rest > 1 ? rest - 1 : 0);
}

/** `errors` starts as zeros. The code's width follows a running mean, and a quiet stretch has runs of zeros. */
function readErrors(
  reader: Reader,
  errors: Int32Array,
  bits: number,
  rate: number,
  config: AlacConfig,
): void {
  const [count, longest, clz32] = [errors.length, config.longestRice, Math.clz32];
  let history = config.firstHistory;
  for (let at = 0, afterZeros = 0; at < count; at++) {
    const width = 31 - clz32((history >> 9) + 3);
    const code = takeRice(reader, width < longest ? width : longest, bits) + afterZeros;
    errors[at] = (code >>> 1) ^ -(code & 1);
    history = code > 0xffff ? 0xffff : history + code * rate - ((history * rate) >> 9);
    afterZeros = 0;
    if (history >= 128 || at + 1 === count) continue;
    const zeros = takeRice(reader, Math.min(longest, clz32(history | 1) - 24 + ((history + 16) >> 6)), 16);
    at += zeros;
    afterZeros = 1;
    history = 0;
  }
}

/** Turns errors into samples, in place. `weights` are in the order of time, and are nudged after each sample. */
function predict(samples: Int32Array, bits: number, weights: Int16Array, shift: number): void {
  const [count, order, spare, half] = [samples.length, weights.length, 32 - bits, (1 << shift) >> 1];
  if (order === 0) return;
  const warmUp = order === DIFFERENCE_ORDER ? count : Math.min(count, order + 1);
  for (let at = 1; at < warmUp; at++) samples[at] = ((samples[at]! + samples[at - 1]!) << spare) >> spare;
  for (let at = warmUp; at < count; at++) {
    const first = at - order;
    const base = samples[first - 1]!;
    let error = samples[at]!;
    let sum = half;
    for (let tap = 0; tap < order; tap++) sum += (samples[first + tap]! - base) * weights[tap]!;
    samples[at] = (((sum >> shift) + base + error) << spare) >> spare;
    const sign = error > 0 ? 1 : -1;
    for (let tap = 0; tap < order && error * sign > 0; tap++) {
      const difference = base - samples[first + tap]!;
      const step = difference > 0 ? sign : difference < 0 ? -sign : 0;
      weights[tap]! -= step;
      error -= ((difference * step) >> shift) * (tap + 1);
    }
  }
}

function readPredictor(reader: Reader) {
  const [mode, shift, rateQuarters] = [take(reader, 4), take(reader, 4), take(reader, 3)];
  const weights = new Int16Array(take(reader, 5)).map(() => take(reader, 16)).reverse();
  return { mode, shift, rateQuarters, weights };
}

function unmix(left: Int32Array, right: Int32Array, weight: number, shift: number): void {
  for (let at = 0; at < left.length; at++) {
    const difference = right[at]!;
    const second = left[at]! - ((difference * weight) >> shift);
    left[at] = second + difference;
    right[at] = second;
  }
}

/** Adds `bits` bits below each sample, which stand as they are, a frame at a time. */
function appendBits(reader: Reader, channels: Int32Array[], bits: number): void {
  for (let at = 0; at < channels[0]!.length; at++) {
    for (let channel = 0; channel < channels.length; channel++) {
      const samples = channels[channel]!;
      samples[at] = (samples[at]! << bits) | take(reader, bits);
    }
  }
}

function readElement(reader: Reader, config: AlacConfig): Int32Array[] {
  const kind = take(reader, 3);
  reader.bit += 16;
  const [isShort, lowBits, isPlain] = [take(reader, 1), 8 * take(reader, 2), take(reader, 1)];
  const count = isShort ? take(reader, 32) : config.packetFrames;
  if (![SINGLE, PAIR, LOW_FREQUENCY].includes(kind) || count > config.packetFrames) {
    throw new Error('A packet of Apple Lossless is damaged.');
  }
  const channels = Array.from({ length: kind === PAIR ? 2 : 1 }, () => new Int32Array(count));
  if (isPlain) {
    appendBits(reader, channels, config.bits);
    return channels;
  }
  const [mixShift, mixWeight] = [take(reader, 8), (take(reader, 8) << 24) >> 24];
  const predictors = channels.map(() => readPredictor(reader));
  const lowBitsReader = { ...reader };
  reader.bit += lowBits * count * channels.length;
  const bits = config.bits - lowBits + channels.length - 1;
  predictors.forEach(({ mode, shift, rateQuarters, weights }, channel) => {
    const samples = channels[channel]!;
    readErrors(reader, samples, bits, (rateQuarters * config.historyRate) >> 2, config);
    if (mode !== 0) predict(samples, bits, new Int16Array(DIFFERENCE_ORDER), 0);
    predict(samples, bits, weights, shift);
  });
  if (channels[1] && mixWeight !== 0) unmix(channels[0]!, channels[1], mixWeight, mixShift);
  if (lowBits > 0) appendBits(lowBitsReader, channels, lowBits);
  return channels;
}

/** A packet's samples, interleaved and little-endian, each filling whole bytes from the top as in a WAV file. */
export function decodeAlac(packet: Uint8Array, config: AlacConfig): Uint8Array {
  const reader = { bytes: packet, bit: 0 };
  const channels: Int32Array[] = [];
  while (channels.length < config.channels) channels.push(...readElement(reader, config));
  const sampleBytes = Math.ceil(config.bits / 8);
  const frameBytes = sampleBytes * config.channels;
  const frames = new Uint8Array(config.packetFrames * frameBytes);
  channels.slice(0, config.channels).forEach((samples, channel) => {
    const [count, spare] = [samples.length, 8 * sampleBytes - config.bits];
    for (let byte = 0; byte < sampleBytes; byte++) {
      const shift = 8 * byte;
      for (let at = 0, to = channel * sampleBytes + byte; at < count; at++, to += frameBytes)
        frames[to] = (samples[at]! << spare) >> shift;
    }
  });
  return frames;
}
