import { msg } from '@lingui/core/macro';

import type { HelpPage } from './controls';

export const MEASURING_PAGES = {
  calibrate: {
    title: msg`Rest the phone and calibrate`,
    steps: ({ guidance, survey, notCalibrated, calibrate, trueLevelSaved, done }) => [
      msg`In ${guidance} or ${survey}, tap the ${notCalibrated} badge.`,
      msg`Rest the phone on something firm, away from running machines, and tap ${calibrate}. The surface need not be level.`,
      msg`Spin it half a turn without lifting it, and let go. When it says ${trueLevelSaved}, tap ${done}.`,
    ],
    notes: ({ referenceZero }) => [
      msg`Calibrate each work day, and after changing the case. Each side of the phone has its own calibration.`,
      msg`To measure, lay the phone on its back or a long edge, on a straight board: a bare phone rocks on any grit. Point its camera end the way you are working.`,
      msg`A negative grade falls to the camera end. The other end is the charging end.`,
      msg`Without the half turn, it asks whether the surface is known to be level. If not, grades show only as differences from it: a ${referenceZero}.`,
    ],
  },
  guidance: {
    title: msg`Set a grade`,
    steps: ({ guidance, uphill, neutral, downhill, length, onGrade, save }) => [
      msg`In ${guidance}, pick a preset and ${uphill}, ${neutral} or ${downhill}. Or tap the target at the top and type one.`,
      msg`Tap ${length} and give that of the pipe or board, to be told how far to raise its end.`,
      msg`Move that end until the screen is green and says ${onGrade}.`,
      msg`To log the grade with its target, tap ${save}.`,
    ],
    notes: ({
      useUncalibrated,
      audio,
      unsteady,
      highVibration,
      library,
      options,
      handsFree,
      matchThisSurface,
      crossTarget,
      fixedEnd,
    }) => [
      msg`Green needs today’s calibration. ${useUncalibrated} goes on without, and marks the readings.`,
      msg`${audio} beeps faster as you get close, and is steady on grade. The slider sets how fast the grade follows the phone.`,
      msg`${unsteady} means that the phone shakes too much to judge. Beside a compactor, turn on ${highVibration}.`,
      msg`${library} holds your own presets and the published limits.`,
      msg`${options} has ${handsFree}, ${matchThisSurface}, ${crossTarget} and ${fixedEnd}.`,
    ],
  },
  survey: {
    title: msg`Log slopes along a line`,
    steps: ({ survey, saveReading, hold, distanceFromThePreviousPoint, save, nextPoint, undo }) => [
      msg`In ${survey}, rest the phone between the start and the first point, and tap ${saveReading}. To lift the phone first, tap ${hold}.`,
      msg`Give the ${distanceFromThePreviousPoint} and tap ${save}. Leave it blank for a spot check.`,
      msg`Move the phone to the next stretch and tap ${nextPoint}. It saves at the same spacing, and offers ${undo}.`,
    ],
    notes: ({ change, handsFree, options, speakTheGrade }) => [
      msg`A line is one pass along one path, such as one drain. For another line or project, tap ${change}.`,
      msg`${handsFree}, in ${options}, saves and beeps each time you lift the phone and set it down. ${speakTheGrade} is there too.`,
      msg`After a break of 8 hours, the next save asks whether the line goes on.`,
    ],
  },
  typing: {
    title: msg`Type a reading`,
    steps: ({
      survey,
      options,
      typeAReading,
      grade,
      riseOrFall,
      uphill,
      downhill,
      save,
      saveAndNext,
    }) => [
      msg`In ${survey}, tap ${options}, then ${typeAReading}.`,
      msg`Give a ${grade} from another level, or a ${riseOrFall} from a string line, with its distance.`,
      msg`Pick ${uphill} or ${downhill}, and tap ${save} or ${saveAndNext}.`,
    ],
    notes: ({ typed }) => [msg`Lists and reports mark it ${typed}.`],
  },
  limits: {
    title: msg`Check against a limit`,
    steps: ({
      trueLevel,
      survey,
      options,
      runningSlopeLimit,
      presetsAndPublishedLimits,
      crossSlopeLimit,
      limitInAnyDirection,
    }) => [
      msg`Calibrate to ${trueLevel}. Without it a reading from the phone gets no verdict.`,
      msg`In ${survey}, tap ${options}, then ${runningSlopeLimit}. Type one, or pick it from ${presetsAndPublishedLimits}.`,
      msg`For a ramp or a walk, also set the ${crossSlopeLimit}, and lay the phone on its back. For a landing, set the ${limitInAnyDirection}.`,
    ],
    notes: ({ within, outside, tooCloseToCall, guidance, atLeast, atMost, between }) => [
      msg`The screen, the list and the report say ${within} or ${outside}. ${tooCloseToCall} means that the phone’s own error could put it on either side.`,
      msg`Limits belong to the line, so changing one judges its readings again.`,
      msg`A target in ${guidance} can also be ${atLeast}, ${atMost} or ${between}. It is then green only where it is within.`,
      msg`Codes differ by place and edition. Check your local code.`,
    ],
  },
  laser: {
    title: msg`Take levels with a laser`,
    steps: ({ survey, laser, benchmarkLevel, backsight, rodReading, next }) => [
      msg`In ${survey}, tap ${laser}. Stand the laser level, with no grade dialed in.`,
      msg`Say how your rod is marked. Choose a fixed mark and give its ${benchmarkLevel}. Any round number will do.`,
      msg`Hold the rod on that mark, and type the reading as the ${backsight}.`,
      msg`At each point, type the ${rodReading} and tap ${next}.`,
    ],
    notes: ({ label, options, enterAKnownLevel }) => [
      msg`A larger reading is lower ground.`,
      msg`${label} names a point, or changes the distance to it.`,
      msg`For a level from a drawing, tap ${options}, then ${enterAKnownLevel}.`,
    ],
  },
  levelBook: {
    title: msg`Move the laser and check the levels`,
    steps: ({ moveTheLaser, options, closeOnABenchmark }) => [
      msg`Tap ${moveTheLaser}. Read the rod on something firm, and keep it there.`,
      msg`Move the laser, level it, and read the rod on the same spot again.`,
      msg`Before you pack up, tap ${options}, then ${closeOnABenchmark}. It says how far out the levels are.`,
    ],
    notes: ({ levelBook }) => [
      msg`To correct a benchmark or a backsight, open the project’s ${levelBook}. Every level that rests on it follows.`,
    ],
  },
  calculator: {
    title: msg`Work out a fall, or stake it out`,
    steps: ({ calculator, grade, run, stakeOut, startElevation, spacing, shareTable }) => [
      msg`In ${calculator}, type a ${grade} and a ${run} to get the rise or drop.`,
      msg`${stakeOut} lists the level at each stake. A ${startElevation} and a ${spacing} are optional.`,
      msg`${shareTable} sends it as a spreadsheet.`,
    ],
    notes: ({ reverse, rise, useInGuidance }) => [
      msg`${reverse} takes a ${rise}, or two levels, and gives the grade.`,
      msg`${useInGuidance} makes the grade the target.`,
    ],
  },
} satisfies Record<string, HelpPage>;
