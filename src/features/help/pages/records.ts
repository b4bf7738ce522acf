import { msg } from '@lingui/core/macro';

import type { HelpPage } from './controls';

export const RECORD_PAGES = {
  correct: {
    title: msg`Correct a reading`,
    steps: ({ retake, flipDirection, save }) => [
      msg`Open the project and tap the reading.`,
      msg`Change what is wrong. ${retake} measures it again, and ${flipDirection} is for a phone that pointed backward.`,
      msg`Tap ${save}. Nothing changes until then.`,
    ],
    notes: ({ earlier, later, moveToAnotherLine }) => [
      msg`${earlier} and ${later} move it along its line. ${moveToAnotherLine} is there too.`,
    ],
  },
  photos: {
    title: msg`Add photos`,
    steps: ({ camera, photoLibrary }) => [
      msg`While saving or editing a reading, tap ${camera} or ${photoLibrary}, as often as you like.`,
      msg`Tap a photo to zoom or share it.`,
    ],
    notes: () => [
      msg`The grade, label and calibration are printed in a band under the picture. Its location data is removed.`,
      msg`For photos of the whole site, open the project and tap the pictures icon.`,
    ],
  },
  report: {
    title: msg`Make a report`,
    steps: ({ exportPdf, lines, visits, companyDetails }) => [
      msg`Open the project and tap ${exportPdf}.`,
      msg`Choose the ${lines} or ${visits} if you do not want them all, and add your ${companyDetails}.`,
      msg`Tap ${exportPdf} again, and choose where to send it.`,
    ],
    notes: ({ projectNotes, reportLanguage, exportSpreadsheet, exportCsv }) => [
      msg`${reportLanguage} gives a client English or Spanish, whichever the app is in.`,
      msg`The ${projectNotes} stay out unless you turn them on.`,
      msg`${exportSpreadsheet} is on the same screen. ${exportCsv} is for other programs.`,
    ],
  },
  deleting: {
    title: msg`Delete and restore`,
    steps: ({ deleteButton, undo, recentlyDeleted, settings }) => [
      msg`Swipe a project, reading or preset to the left, and tap ${deleteButton}.`,
      msg`Tap ${undo} right away, or restore it within 30 days from ${recentlyDeleted}, in ${settings}.`,
    ],
    notes: ({ edit }) => [
      msg`You can also delete from a reading’s screen, under a project’s ${edit} and in a preset’s menu.`,
      msg`A reading deleted from the middle of a line leaves a gap in the profile.`,
    ],
  },
  backup: {
    title: msg`Back up, or change phones`,
    steps: ({ settings, backup, exportEverything, importBackup }) => [
      msg`In ${settings}, tap ${backup}, then ${exportEverything}. Keep the file somewhere off the phone.`,
      msg`On the new phone, tap ${importBackup}. It says what will change, and lets you choose what to bring back.`,
      msg`Calibrate the new phone.`,
    ],
    notes: ({ backUpProject }) => [
      msg`To pass one job to a colleague, open the project, tap the share icon, then ${backUpProject}.`,
    ],
  },
  sync: {
    title: msg`Sync your devices`,
    steps: ({ icloudSync, settings }) => [
      msg`Sign in to the same iCloud account on each iPhone or iPad. ${icloudSync} is on from the start.`,
      msg`Look in ${settings} for the last sync, and for changes that are not sent yet. They go when there is a signal.`,
    ],
    notes: ({ useTheOtherVersion, dismiss }) => [
      msg`When two devices change the same thing, the record shows both versions. Choose ${useTheOtherVersion} or ${dismiss}.`,
      msg`Settings and calibration stay on each device. Android has no sync: use a backup.`,
    ],
  },
  units: {
    title: msg`Change units or language`,
    steps: ({ settings, displayUnit, language }) => [
      msg`In ${settings}, choose a ${displayUnit}: percent, degrees, inches per foot, a ratio, millimeters per meter or roof pitch.`,
      msg`Choose meters or feet, and the ${language}, on the same screen.`,
    ],
    notes: () => [
      msg`Whatever is on show, you can type a grade as 2%, 1/8 in/ft or 1 in 80, and a length as 3 m or 4 ft 6 in.`,
    ],
  },
  purchase: {
    title: msg`Trial and purchase`,
    steps: ({ settings, restore }) => [
      msg`Everything is free for 7 days from the first launch.`,
      msg`After that, new work, new projects and PDF reports need a one-time purchase. Buy in ${settings}, while you have a signal.`,
      msg`On a new phone, tap ${restore} there.`,
    ],
    notes: ({ guidance, calculator }) => [
      msg`Your records, spreadsheets, backups, ${guidance} and the ${calculator} stay open either way.`,
    ],
  },
} satisfies Record<string, HelpPage>;
