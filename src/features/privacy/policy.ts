import { msg } from '@lingui/core/macro';

/** `npm run make-docs` writes docs/privacy.md from this. */
export const PRIVACY_POLICY = {
  title: msg`Privacy policy`,
  sections: [
    {
      heading: msg`What we collect`,
      text: msg`Nothing. Slope Grade has no server, accounts, advertising or analytics. Its makers cannot see your records or how you use the app.`,
    },
    {
      heading: msg`On your phone`,
      text: msg`Your projects, measurements, notes, photos, company details and settings are stored on your phone. The motion sensors run only while a measuring screen is open. The app never records sound.`,
    },
    {
      heading: msg`Photos`,
      text: msg`The app sees only the photos that you take or pick. It removes their location and all other hidden data before it stores them.`,
    },
    {
      heading: msg`Location`,
      text: msg`The app finds your position only when you ask it to, and only while it is open. It stores that position on the inspection that you are making, so it goes wherever the inspection goes: to your iCloud if you sync, and into the files that you export. Checking the phone tries for a position too, and stores none.`,
    },
    {
      heading: msg`Point files`,
      text: msg`A point file that you import can say where the site is, by latitude and longitude or by map coordinates. The app stores those positions with the area, so they too go to your iCloud if you sync, and into backups and the files that you export.`,
    },
    {
      heading: msg`iCloud sync`,
      text: msg`With iCloud sync on, your records and photos are copied to your own iCloud account, under Apple’s privacy policy. You can turn sync off in Settings. Your settings, calibration and purchase are not synced.`,
    },
    {
      heading: msg`Files that you share`,
      text: msg`Reports, spreadsheets, drawings and backups go only where you send them. They can hold names, addresses, notes, photos, positions and your company details.`,
    },
    {
      heading: msg`Your phone’s own backups`,
      text: msg`If your phone backs itself up to Apple, Google or a computer, that backup holds the app’s records, settings, calibration and proof of purchase. On an iPhone it holds the photos too. On Android, photos are left out of the cloud backup, and move only in a direct transfer to a new phone.`,
    },
    {
      heading: msg`Buying the app`,
      text: msg`Apple or Google takes the payment. The app asks them for the price and whether you have paid, and never sees your payment details.`,
    },
    {
      heading: msg`The log`,
      text: msg`The app keeps a short list of its own failures, with none of your text, photos, measurements or positions. It leaves the phone only if you share it, and then also names the app’s version and the phone’s system and language.`,
    },
    {
      heading: msg`Deleting your data`,
      text: msg`What you delete stays in Recently Deleted for 30 days, and is then erased from the phone and from iCloud. Removing the app erases its records from the phone; an iPhone remembers only the trial’s start and whether you paid. You can erase the iCloud copy, and withdraw any permission, in the phone’s settings.`,
    },
    {
      heading: msg`Questions`,
      text: msg`Write to the support contact on the app’s page in the App Store or Google Play.`,
    },
  ],
};
