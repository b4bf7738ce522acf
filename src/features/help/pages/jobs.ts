import { msg } from '@lingui/core/macro';

import type { Page } from './controls';

export const JOB_PAGES = {
  start: {
    title: msg`Start a job`,
    steps: ({ projects, edit, add, createProject }) => [
      msg`With no projects yet, ${projects} lists the jobs. Tap one: it makes a project and starts measuring.`,
      msg`To name that project, or add its client, open it and tap ${edit}.`,
      msg`For more work on the same site, open the project and tap ${add}.`,
      msg`For a new site, tap ${createProject}.`,
    ],
    notes: ({ survey, guidance, openASampleJob, settings }) => [
      msg`For only a grade, go straight to ${survey} or ${guidance}.`,
      msg`${openASampleJob} shows a finished drain, yard and inspection. It is also in ${settings}. Delete it like any project.`,
    ],
  },
  house: {
    title: msg`Check drainage by a house`,
    steps: ({
      checkDrainageByAHouse,
      soilGrassOrGravel,
      paving,
      calibrate,
      saveAndNext,
      nextSide,
    }) => [
      msg`Take a straight board and a tape. Pick ${checkDrainageByAHouse} from the jobs, then ${soilGrassOrGravel} or ${paving}.`,
      msg`If it asks, tap ${calibrate} and follow the two steps.`,
      msg`Lay the board where the drawing shows, pointing straight out from the wall. Lay the phone on it, with its camera end away from the house.`,
      msg`Tap ${saveAndNext}, and move the board out. After the last reading it says whether the ground falls away enough.`,
      msg`Tap ${nextSide} to go on around the house.`,
    ],
    notes: ({ typeIt }) => [
      msg`Each side is saved as a line, and its answer is in the project and the report. A side that you leave halfway can be continued.`,
      msg`With another level, or no motion sensor, tap ${typeIt}.`,
      msg`The limits are those of the International Residential Code. Check your local code.`,
    ],
  },
  profile: {
    title: msg`See a profile, with cut and fill`,
    steps: ({ profile, designGrade, width, startElevation }) => [
      msg`Open the project and tap ${profile}. Each line has a chart, its fall, its low spots and a table of elevations.`,
      msg`Tap the pencil beside a line’s name and give a ${designGrade}, for the cut or fill at each point and any backfall.`,
      msg`Add a ${width} for volumes, and a ${startElevation} for true levels in place of heights from zero.`,
    ],
    notes: () => [
      msg`Heights from the phone are estimates. Check a long line’s total fall with a laser or a string line.`,
    ],
  },
  repeat: {
    title: msg`Show before and after`,
    steps: ({ profile, repeatThisLine, survey, nextPoint }) => [
      msg`On the later visit, open ${profile} and tap ${repeatThisLine}.`,
      msg`${survey} names each station in turn. Rest the phone there and tap ${nextPoint}.`,
      msg`When the line is complete, one tap starts the repeat of the next line.`,
    ],
    notes: ({ startElevation }) => [
      msg`The profile and the report draw the two visits together. They assume that both start at the same height, unless you give each a ${startElevation}.`,
    ],
  },
  pipe: {
    title: msg`Plan a drain`,
    steps: ({ planAndDigADrain, addAPipe, profile, suggest, save, digSheet, materials }) => [
      msg`Pick ${planAndDigADrain} from the jobs, and measure the ground from where the drain starts to its outlet.`,
      msg`Tap ${addAPipe}. It is also under each line in ${profile}.`,
      msg`Give any two of the start, the grade and the end, and the third is worked out. ${suggest} finds the run that digs least.`,
      msg`Tap ${save}. ${digSheet} has the depth at each station, and ${materials} what to order.`,
    ],
    notes: ({ planWithNoSurvey, addALeg }) => [
      msg`With only a length and a grade, or the levels on a drawing, choose ${planWithNoSurvey}.`,
      msg`For a chamber or a change of grade, tap ${addALeg}.`,
      msg`Depths are to the invert: the inside bottom of the pipe.`,
    ],
  },
  dig: {
    title: msg`Dig and lay to grade`,
    steps: ({ digWithLaser, record, options, asBuilt }) => [
      msg`Open the pipe and tap ${digWithLaser}. Set up the laser if it asks.`,
      msg`Dig until the rod reads the figure shown. Type what it reads, to be told how much more to dig or fill.`,
      msg`Tap ${record} to keep the reading and move to the next station.`,
      msg`With the pipe laid, put the rod on its invert or its top, say so in ${options}, and record again. ${asBuilt} sets that beside the design.`,
    ],
    notes: ({ layWithPhone, guidance }) => [
      msg`With no laser, ${layWithPhone} opens ${guidance} at the pipe’s grade.`,
      msg`Have buried lines located before you dig.`,
    ],
  },
  area: {
    title: msg`Survey a yard`,
    steps: ({ gradeAYardOrPatio, water, markTheHouse }) => [
      msg`Pick ${gradeAYardOrPatio} from the jobs, and choose how to measure.`,
      msg`Take a reading at each point that the plan shows.`,
      msg`${water} shows where rain runs and where it stands. Tap the plan for the level and slope at a place.`,
      msg`Tap ${markTheHouse} to see whether the ground falls away from it.`,
    ],
    notes: ({ addPoints, edit, surveyAgain }) => [
      msg`${addPoints} goes on where you left off.`,
      msg`For before and after, tap ${edit}, then ${surveyAgain}.`,
    ],
  },
  design: {
    title: msg`Design a yard’s grade`,
    steps: ({ designTheGrade, balanceCutAndFill, save, cutAndFill, stakeSheet, digWithLaser }) => [
      msg`Open the area and tap ${designTheGrade}.`,
      msg`Give the fall and its direction. ${balanceCutAndFill} sets the height so that no earth leaves or comes in.`,
      msg`Tap ${save}. ${cutAndFill} shows where to move earth, and how much.`,
      msg`${stakeSheet} lists the cut or fill at each stake, and ${digWithLaser} takes you around them.`,
    ],
    notes: () => [msg`The share icon sends the surface to CAD or machine control.`],
  },
  patio: {
    title: msg`Set out a patio`,
    steps: ({ gradeAYardOrPatio, patioWithNoSurvey, width, length, setItOut }) => [
      msg`Pick ${gradeAYardOrPatio} from the jobs, then ${patioWithNoSurvey}.`,
      msg`Give its ${width}, its ${length}, its falls and its layers.`,
      msg`Tap ${setItOut} for the string height and dig depth at each corner, and the quantities.`,
    ],
    notes: () => [msg`It takes the ground to be level. If it is not, survey the yard first.`],
  },
  inspection: {
    title: msg`Inspect a ramp or parking`,
    steps: ({ inspectARampOrParking, saveAndNext, typeIt, photo, notThere, nextRamp }) => [
      msg`Pick ${inspectARampOrParking} from the jobs, then the checklist.`,
      msg`Lay the phone where each drawing shows, and tap ${saveAndNext}. With a level of your own, tap ${typeIt}.`,
      msg`Tap ${photo} to add one, or ${notThere} for a part that is missing.`,
      msg`The result lists every step. Tap one to redo it, or tap ${nextRamp}.`,
    ],
    notes: ({ trueLevel, editChecklists }) => [
      msg`A reading from the phone is judged only at ${trueLevel}.`,
      msg`An agency may set limits of its own: ${editChecklists} makes a copy with those.`,
    ],
  },
} satisfies Record<string, Page>;
