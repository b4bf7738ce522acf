import { msg } from '@lingui/core/macro';

import type { HelpPage } from './controls';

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
      msg`After the last point, tap ${addAPipe} at the top. It is also under each line in ${profile}.`,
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
    steps: ({ digWithLaser, record, invert, topOfPipe, asBuilt }) => [
      msg`Open the pipe and tap ${digWithLaser}. Set up the laser if it asks.`,
      msg`Dig until the rod reads the figure shown. Type what it reads, to be told how much more to dig or fill.`,
      msg`Tap ${record}. Once the trench is on grade, it moves to the next station.`,
      msg`With the pipe laid, pick ${invert} or ${topOfPipe}, and record again. ${asBuilt} sets that beside the design.`,
    ],
    notes: ({ layWithPhone }) => [
      msg`With no laser, ${layWithPhone} guides and logs each length. Point the camera end downstream.`,
      msg`Have utilities located before you dig.`,
    ],
  },
  area: {
    title: msg`Survey a yard`,
    steps: ({
      gradeAYardOrPatio,
      laserGrid,
      width,
      length,
      spacing,
      startMeasuring,
      rodReading,
      next,
      skip,
      seeWhereTheWaterGoes,
    }) => [
      msg`Pick ${gradeAYardOrPatio} from the jobs, then ${laserGrid}.`,
      msg`Give its ${width}, ${length} and ${spacing}, say where the house is, and tap ${startMeasuring}.`,
      msg`Start at the near left corner. At each point that the plan rings, type the ${rodReading} and tap ${next}, or ${skip} it.`,
      msg`Tap ${seeWhereTheWaterGoes}. Tap the plan for the level and slope at any place.`,
    ],
    notes: ({ addPoints, seePoint, drawALine, edit, surveyAgain }) => [
      msg`${addPoints} goes on where you left off. To correct one, tap it on the plan, then ${seePoint}.`,
      msg`For a drain across the yard, tap the plan, then ${drawALine}.`,
      msg`For before and after, tap ${edit}, then ${surveyAgain}.`,
    ],
  },
  phoneGrid: {
    title: msg`Map a slab with the phone`,
    steps: ({ gradeAYardOrPatio, phoneGrid, start }) => [
      msg`Pick ${gradeAYardOrPatio} from the jobs, then ${phoneGrid}. Mark the grid on the slab.`,
      msg`Lay the phone on its back at the near left corner, camera end toward the far edge, and tap ${start}.`,
      msg`At each beep, move it to the point that the plan rings. Never turn it.`,
    ],
    notes: ({ trueLevel }) => [
      msg`It is for smooth, hard surfaces, and needs ${trueLevel}. The ± under the plan says how far to trust it.`,
    ],
  },
  points: {
    title: msg`Tape points, or import them`,
    steps: ({
      gradeAYardOrPatio,
      tapedPoints,
      distanceFromAToB,
      alongFromA,
      offTheLine,
      rodReading,
    }) => [
      msg`Pick ${gradeAYardOrPatio} from the jobs, then ${tapedPoints}.`,
      msg`Choose two things that will stay put, and give the ${distanceFromAToB}.`,
      msg`For each point, give ${alongFromA} and ${offTheLine}, and then its ${rodReading}.`,
    ],
    notes: ({ fromTwoMarks, pointFile, chooseAFile }) => [
      msg`${fromTwoMarks} takes the distance from each mark instead.`,
      msg`For a surveyor’s points, pick ${pointFile}, then ${chooseAFile}. Look at the plan before you import.`,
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
    notes: ({ trueLevel, addPosition, exportGeojson, editChecklists }) => [
      msg`A reading from the phone is judged only at ${trueLevel}.`,
      msg`${addPosition} puts the place on a map, through ${exportGeojson}.`,
      msg`An agency may set limits of its own: ${editChecklists} makes a copy with those.`,
    ],
  },
} satisfies Record<string, HelpPage>;
