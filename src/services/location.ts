/** WGS 84, in degrees. It has no height, since a satellite's is far too rough to level by. */
export interface Position {
  latitude: number;
  longitude: number;
  /** The radius within which the phone probably is. */
  accuracyMeters: number;
}

export type NoPosition =
  /** The user allows no location, or only an approximate one. System settings can change that. */
  | 'refused'
  /** Location is switched off, or the phone has none. */
  | 'unavailable'
  /** Time ran out with no fix, or with none close enough to tell one street from the next. */
  | 'noFix'
  /** Time ran out with only fixes from earlier, which may be of the last place. */
  | 'stale';

export type LocationAnswer = { kind: 'found'; position: Position } | { kind: NoPosition };

export const LOCATE_LIMIT_MS = 15_000;

export interface Location {
  /**
   * Where the phone is now. It asks for permission the first time, so it belongs behind a tap.
   * Once allowed, it answers within `LOCATE_LIMIT_MS` and never rejects. Abort it when the user
   * moves on, which answers `noFix`: a later fix would be of the next place.
   */
  locate(signal?: AbortSignal): Promise<LocationAnswer>;
}
