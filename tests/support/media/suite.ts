import type { Device } from './device';
import { describeCuts } from './cuts';
import { describeLocations } from './locations';
import { describeRefusals } from './refusals';
import { describeSongs } from './songs';
import { describeVideos } from './videos';

/** Everything that holds on every platform. */
export function describeMedia(device: () => Device) {
  beforeEach(() => device().wipe());
  describe('videos', () => describeVideos(device));
  describe('cuts', () => describeCuts(device));
  describe('locations', () => describeLocations(device));
  describe('songs', () => describeSongs(device));
  describe('refusals', () => describeRefusals(device));
}
