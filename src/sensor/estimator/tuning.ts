/**
 * Every constant of the tilt estimator. Tilts are in radians, so 0.01 is a grade of 1%, and is also
 * the sideways acceleration, in g, that such a tilt gives.
 */
export const TUNING = {
  /** rad. How wrong the first sample may be. Larger trusts early acceleration sooner. */
  startError: 0.01,
  /** rad. A step in fused gravity this far beyond what the gyroscope felt starts afresh. */
  jump: 0.005,

  /** s. The span over which noise is measured. Longer is slower to notice a set-down. */
  noiseSeconds: 0.05,
  /** g. Shaking above this leaves the gyroscope for fused gravity. Quiet phones show 0.001–0.003. */
  calmShake: 0.0035,
  /** s. How long shaking must last to count as an engine, and not as handling. */
  engineSeconds: 6,

  /** s. The span over which a turn is told from gyroscope noise. Longer delays small moves. */
  turnSeconds: 0.08,
  /** rad/s. No faster turn is ever taken for noise. Larger is steadier, and lags more in a creep. */
  restRate: 0.008,
  /** √s. The tilt that a turn passed over as noise may hide. Larger follows a creep more closely. */
  creepError: 0.3,
  /** s. A smooth turn is carried on by one screen frame. Past 0.024, sensitivity 10 would overshoot. */
  lookAhead: 0.016,

  /** rad/√s. The drift of fused gravity. Smaller averages for longer on a machine. */
  drift: 0.0003,
  /** √s. The error of a followed turn, for its rate. Larger forgets handling sooner. */
  turnError: 0.012,
  /** rad/s. The gyroscope's bias, before any has been learned. */
  startBias: 0.001,
  /** rad/s/√s. How fast that bias wanders. Larger relearns it sooner, and is noisier. */
  biasDrift: 0.00004,

  /** m. The arm on which a turning phone swings. Larger ignores more acceleration in a turn. */
  swingArm: 0.5,
  /** Hz. How slowly a shaken surface may ring. Lower rejects more ringing, and settles later. */
  ringHz: 4.5,
  /** s. How long an unexpected acceleration is taken to last. Larger rejects more of a push. */
  pushSeconds: 0.01,

  /** s. The span over which acceleration is compared with the estimate. */
  swaySeconds: 0.2,
  /** s. How long sway is remembered. Longer keeps the ± wide for longer after a shove. */
  swayMemorySeconds: 1,
  /** Standard deviations. At rest, a larger disagreement means that the estimate is wrong. */
  surprise: 6,
  /** s. A surprise that the gyroscope did not feel is taken for a shove until it has lasted this long. */
  longestShove: 0.8,
  /** s. About how long a phone with no gyroscope averages. Longer is steadier, and lags more. */
  noGyroSeconds: 0.4,

  /** Standard deviations in the ±. Larger covers the truth more often. */
  coverage: 1.4,
  /** The share of recent sway that is added to the ±, since a slow sway passes for tilt. */
  swayShare: 0.35,
};
