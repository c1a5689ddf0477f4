import { decodeAudioData } from 'react-native-audio-api';
import { channelsOf, type DecodeSound } from './decoder.types';

/** The native thread reads a buffer without holding on to it, so the collector must be kept away. */
const inUse = new Set<ArrayBuffer>();

export const decodeSound: DecodeSound = (file, sampleRate) => {
  inUse.add(file);
  return decodeAudioData(file, sampleRate)
    .then(channelsOf)
    .finally(() => inUse.delete(file));
};
