/**
 * Every constant of the tilt estimator. Tilts are in radians, so 0.01 is a grade of 1%, and is also
 * the sideways acceleration, in g, that such a tilt gives.
 */
export const TUNING = {
  /** rad. How wrong fused gravity usually is. Larger allows for more wander. */
  startError: 0.012,
  /** rad. The smallest error, unfelt by the gyroscope, for which the past is thrown away. */
  jump: 0.005,

  /** s. The span over which noise is measured. Longer is slower to notice a set-down. */
  noiseSeconds: 0.05,
  /** g. A surface that shakes less is quiet. Phones show 0.001–0.003 on a table. */
  calmShake: 0.0035,
  /** s. How long shaking must last to count as an engine, and not as a knock. */
  engineSeconds: 6,
  /** rad/s. Well above a pipe being eased up or a hand's tremor, and below a phone being carried. */
  handlingRate: 0.2,

  /** s. The span over which a turn is told from gyroscope noise. Longer delays small moves. */
  turnSeconds: 0.1,
  /** rad/s. No faster turn is ever taken for noise. Larger is steadier, and lags more in a creep. */
  restRate: 0.008,
  /** √s. The tilt that a turn passed over as noise may hide. Larger follows a creep more closely. */
  creepError: 0.2,
  /** s. A smooth turn is carried on by the lag of sensitivity 10, which more would overshoot. */
  lookAhead: 0.024,

  /** rad/√s. The random drift of a followed turn. Smaller averages for longer on a machine. */
  drift: 0.00028,
  /** √s. The error of a turn by hand, for its rate. Larger forgets handling sooner. */
  turnError: 0.0062,
  /** √s. The tilt that a slewing machine leaks into the gyroscope, for its rate. */
  slewError: 0.04,
  /** rad/s. The gyroscope's bias, before any has been learned. */
  startBias: 0.0007,
  /** s. How long fused gravity may have taken to go as wrong as it is. Shorter trusts it less. */
  wanderSeconds: 72,
  /** rad/s/√s. How fast bias and wander change. Larger relearns them sooner, and is noisier. */
  biasDrift: 0.00001,

  /** s. How long an unexpected acceleration is taken to last. Larger rejects more of a push. */
  pushSeconds: 0.0021,
  /** s. Acceleration that outlasts this is sway. It cuts off at 1 Hz, the slowest hum allowed for. */
  swaySeconds: 0.16,
  /** s. How long an engine's shaking is remembered: two cycles of that hum, lest it become a lean. */
  memorySeconds: 2,
  /** g. No grade is trusted under more sway. A carried phone shows about twice this. */
  mostSway: 0.03,
  /** Times its own scatter. A larger lean means that the estimate is wrong. */
  surprise: 3,
  /** s. A lean that the gyroscope did not feel is taken for a shove until it has outlasted this. */
  longestShove: 0.8,
  /** s. About how long a phone with no gyroscope averages. Longer is steadier, and lags more. */
  noGyroSeconds: 0.4,

  /** Standard deviations in the ±. Larger covers the truth more often. */
  coverage: 1.6,
  /** The share of sway that is added to the ±, since a slow sway passes for tilt. */
  swayShare: 0.073,
};
