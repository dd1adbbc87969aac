import { channelValues } from "@/services/api.gen";
import type { Channel } from "./types";

/**
 * A point of the scalp in azimuthal equidistant projection: Cz is the origin, x increases to the
 * subject's right, y increases to the nose, and the outer electrode ring has radius 1.
 */
export interface ScalpPoint {
  readonly x: number;
  readonly y: number;
}

export interface Electrode extends ScalpPoint {
  readonly channel: Channel;
}

export type ChannelPair = readonly [Channel, Channel];

// The `spherical_1020` montage of MNE-Python 1.13.
export const CHANNEL_POINTS: Readonly<Record<Channel, ScalpPoint>> = {
  Fp1: { x: -0.30903, y: 0.951064 },
  Fp2: { x: 0.30903, y: 0.951064 },
  F7: { x: -0.809075, y: 0.587749 },
  F3: { x: -0.41121, y: 0.519499 },
  Fz: { x: 0, y: 0.500017 },
  F4: { x: 0.41121, y: 0.519499 },
  F8: { x: 0.809075, y: 0.587749 },
  T3: { x: -1.000024, y: 0 },
  C3: { x: -0.500017, y: 0 },
  Cz: { x: 0, y: 0 },
  C4: { x: 0.500017, y: 0 },
  T4: { x: 1.000024, y: 0 },
  T5: { x: -0.809075, y: -0.587749 },
  P3: { x: -0.41121, y: -0.519499 },
  Pz: { x: 0, y: -0.500017 },
  P4: { x: 0.41121, y: -0.519499 },
  T6: { x: 0.809075, y: -0.587749 },
  O1: { x: -0.30903, y: -0.951064 },
  O2: { x: 0.30903, y: -0.951064 },
};

/** The 19 channels, in the order of a channel map's arrays. */
export const CHANNELS: readonly Channel[] = channelValues;

export const ELECTRODES: readonly Electrode[] = CHANNELS.map((channel) => ({
  channel,
  ...CHANNEL_POINTS[channel],
}));

/** The 171 channel pairs, in the order of a pair map's arrays. */
export const CHANNEL_PAIRS: readonly ChannelPair[] = CHANNELS.flatMap((first, firstIndex) =>
  CHANNELS.slice(firstIndex + 1).map((second): ChannelPair => [first, second]),
);

/** Orders the two ends of a pair by power relative to the norm. A positive asymmetry `zScore` favours the first. */
export function orderByAsymmetry<End>([first, second]: readonly [End, End], zScore: number) {
  return zScore < 0 ? { higher: second, lower: first } : { higher: first, lower: second };
}
