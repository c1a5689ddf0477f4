interface OldPlace {
  offsetMs: number;
  rate: number;
  fromMs: number;
  toMs: number;
}

interface OldTake {
  place: OldPlace;
  confidence: number;
}

interface OldPlacement extends OldPlace {
  id: string;
  autoOffsetMs: number;
  isByHand: boolean;
  moment: { videoTimeMs: number; songTimeMs: number } | null;
}

type OldAlignment = OldTake & { otherPlaces: OldPlace[]; otherTakes: OldTake[] };

const HEARD_CONFIDENCE = 0.5;

const placeOf = ({ offsetMs, rate, fromMs, toMs }: OldPlace) => ({
  stretches: [{ fromMs, toMs, offsetMs, rate }],
});

function placementOf(old: OldPlacement) {
  const { id, isByHand, moment, offsetMs, autoOffsetMs } = old;
  const base = placeOf({ ...old, offsetMs: autoOffsetMs });
  return {
    ...placeOf(old),
    id,
    nudgeMs: Math.round(offsetMs - autoOffsetMs),
    isByHand,
    named: moment && { moments: [{ ...moment, isAfterBreak: false }], base },
    earlier: [],
  };
}

function alignmentOf(old: OldAlignment) {
  const { fromMs, toMs } = old.place;
  return {
    ...old,
    place: placeOf(old.place),
    otherPlaces: old.otherPlaces.map(placeOf),
    otherTakes: old.otherTakes.map((take) => ({ ...take, place: placeOf(take.place) })),
    pitch: 1,
    foreignMs: 0,
    take: old.confidence >= HEARD_CONFIDENCE ? { fromMs, toMs } : null,
  };
}

/** Each place becomes one stretch, just where it was. */
export const runInStretches = (old: { alignment: OldAlignment | null; placement: OldPlacement }) => ({
  ...old,
  alignment: old.alignment && alignmentOf(old.alignment),
  placement: placementOf(old.placement),
});
