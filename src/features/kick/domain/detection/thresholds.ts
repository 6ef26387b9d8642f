/** The thresholds of detection, with their reasons. Lengths are in body heights unless their name says otherwise. */

export const FRAME = {
  /** Closer frames are repeats. This still passes 240 fps slow motion, and it bounds the memory. */
  minIntervalMs: 4,
  /** A clock that falls back farther than this has restarted. A smaller step back is one late frame. */
  restartMs: 1000,
};

export const KICK = {
  /** The specification's four numbers. */
  settleMs: 300,
  minMs: 250,
  maxMs: 3000,
  maxFrames: 90,
  /** Enough before a kick to see a spin, and whether the phone is still. */
  historyMs: 4000,
  /** A straight leg needs 60° to bring its ankle to knee height, while a stride or a stance stays near 30°. */
  minThighDeg: 45,
  /** Up the support shin, once perspective is undone. A high phone's tilt lifts a far foot to about 0.7. */
  minFootHeightInSpace: 0.9,
  /** A foot on the floor is about 0.5 below the hips, and still 0.3 in a deep stance. */
  minFootBelowHips: 0.2,
  /** Twice the model's jitter on a foot at rest. */
  stillRadius: 0.04,
};

/** What tells two kicks apart when the foot does not settle between them. */
export const SET = {
  /** Longer than the model's glitches, and shorter than the quickest step down and up again. */
  minLoweredMs: 190,
  /** Mid-shin, and the body heights a second at which a foot can fall to it. A misplaced foot gets there at once. */
  downRise: 0.12,
  maxFallSpeed: 5,
  /** A leg that straightens as it is put down is lower than this, and one that points at the camera is shorter. */
  out: { rise: 0.33, kneeDeg: 125, reach: 0.38 },
  folded: { kneeDeg: 110, reach: 0.4 },
  /** A leg also opens as it is put down, but then its foot does not climb. */
  minClimb: 0.04,
  /** From out to out, in the quickest double kick. */
  minBackMs: 125,
  /** Longer than the slowest recoil that earns a point, so ending the kick here changes no measure. */
  foldedMs: 700,
};

/** A reach is from the shoulders to the foot, across the picture. */
export const VIEW = {
  /** Head-on kicks reach at most 0.21. From behind, the trunk hides the hips and knee of a slanted one too. */
  minReach: { chest: 0.26, back: 0.39 },
  /** Nine in ten side-on kicks reach this far. */
  fullReach: 0.43,
  /** A kick within 25° of the picture's plane reads up to 20° off it. */
  slantDeg: 23,
  /** Below the hips. A foot in a step, a skip or a high-knee run stays lower. */
  glimpseDrop: 0.08,
};

/** Spinning and jumping kicks. */
export const OTHER_KICK = {
  /** The backward turn up to the peak. Measured: at most 75° in the three types, and 130° or more in most spins. */
  spinDeg: 110,
  spinMs: 800,
  /** A larger step between frames is the model swapping left and right. */
  maxStepDeg: 75,
  /** Measured: at most 0.13 for a kicker who rises onto the toes and steps away, and over 0.2 in a jump. */
  jumpHeight: 0.16,
  jumpMs: 60,
  /** The floor is where the feet were for this long before. */
  stanceMs: 1200,
};

/** A phone that is held, or sways. */
export const MOVED = {
  /** Long enough for a sway to outgrow the model's jitter. */
  spanMs: 230,
  /** Twice that jitter. */
  sameStance: 0.025,
  /** A third of the arc that gravity gives a hop in that time. */
  bounceArc: 0.012,
  /** Feet that were still for this share of the time clear the phone: a shuffle moves them, but not for long. */
  stillShare: 0.25,
  /** Standing feet seem to move at 0.01–0.03 body heights a second. A faster glide needs less watching. */
  evidence: [
    { speed: 0.045, seenMs: 400 },
    { speed: 0.09, seenMs: 130 },
    { speed: 0.14, seenMs: 90 },
  ],
  /** From here up, the movement has cost too little to refuse the kick for. */
  harmlessSupport: 85,
};

/** Beyond these the model has misplaced a joint. */
export const POSSIBLE = {
  /** Farther round is a back kick. */
  maxHipTurnDeg: 155,
  minSnapMs: 50,
};

/** A picture on its side, or upside down. */
export const SIDEWAYS = {
  /** The trunk and both legs lean this far, for longer than the model's glitches. */
  tiltDeg: 55,
  minMs: 250,
  /** Between the legs: wider than a stance, and closed again. */
  splitDeg: 70,
  closedDeg: 45,
};

export const LOST = {
  /** The specification's two numbers. */
  minConfidence: 0.5,
  maxFrames: 5,
  /** The model draws a foot that has left the picture just inside its side, so an ankle needs most of a foot's room. */
  ankleRoom: 0.08,
  /** At the bottom it draws the ankle just inside too, and the toes are gone first. */
  soleRoom: 0.03,
  /** A whole strike and recoil fit in a longer hole, so nothing true can be drawn across it. */
  maxHoleMs: 300,
  /** The same for a leg that was seen but misplaced, with a frame's slack. */
  maxMadeUpMs: 350,
  /** Below this, over a third of real kicks get another cue than they do at 30 frames a second. */
  minFps: 7,
  /** The rate is judged this far either side of the peak. */
  strikeMs: 250,
  /** A leg that is lifted farther than in a walk, by its thigh or its heel, this shortly before it is lost. */
  rising: { rise: 0.07, thighDeg: 28, heelRise: 0.14, withinMs: 200 },
  /** A leg that is seen in the air this soon after it was lost belongs to the same kick. */
  sameKickMs: 1000,
  /** Hips move under 0.15 between frames even at 12 fps. A bystander stands at least a body's width away. */
  jump: 0.35,
  /** One collapsed leg changes the apparent height by up to 1.3 times. */
  sizeRatio: 1.5,
};

/** A kicking swing that stays below the knee. */
export const LOW = {
  /** Walking swings the whole leg less than this. */
  minLegDeg: 35,
  /** A kick opens the knee at least this far, and a knee lift does not. */
  minKneeDeg: 135,
  /** A third of the shin: the foot is clearly off the floor. */
  minFootRise: 0.07,
  /** The support foot is under the hips, which rules out lunges and wide stances. */
  maxSupportOffset: 0.13,
  /** A runner's leg is out for less, and one that stays out for longer is stretching. */
  minMs: 80,
  maxMs: 1000,
};
