import { plural } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useRef, useState } from 'react';
import { Image, PixelRatio, StyleSheet, Text, View, type ViewInstance } from 'react-native';

import { useGradeFormat } from '@/common/fields/use-formats';
import { useServices } from '@/common/services';
import type { NewPhoto } from '@/data/photos';
import type { Tx } from '@/data/store/transaction';
import { bandOf, bandText, type BandText, isBandCurrent, type Subject } from '@/documents/band';
import { log } from '@/lib/log';
import { withTimeLimit } from '@/lib/time-limit';
import type { RecordKey } from '@/records/record-types';
import type { Photo } from '@/records/types/photo';
import { useDialog } from '@/ui/containers/dialog';
import { fonts, light } from '@/ui/tokens';
import { useWords } from '@/ui/words';

import { develop, type Developed, savePhotos } from './develop';
import { LONG_SIDE_PX, type PhotoChanges, type Picture, pictureFile, withoutBand } from './picture';

interface BandedPictureProps {
  picture: Picture;
  uri: string;
  text: BandText;
  /** Gives the view to snapshot, or null when the picture cannot be shown. */
  onReady: (view: ViewInstance | null) => void;
}

/**
 * A picture above its band, out of sight, one screen pixel to each of the photo's. It uses React
 * Native's own image, whose bitmap can always be drawn into a snapshot.
 */
function BandedPicture({ picture, uri, text: { headline, details }, onReady }: BandedPictureProps) {
  const view = useRef<ViewInstance>(null);
  const scale = LONG_SIDE_PX / Math.max(picture.width, picture.height) / PixelRatio.get();
  const width = PixelRatio.roundToNearestPixel(picture.width * scale);
  const height = PixelRatio.roundToNearestPixel(picture.height * scale);
  const em = width / 28;
  const headlineSize = (headline.length > 36 ? 1.1 : 1.6) * em;

  return (
    <View aria-hidden style={styles.hidden}>
      <View ref={view} collapsable={false} style={[styles.photo, { width }]}>
        <View style={styles.paper}>
          <Image
            source={{ uri }}
            fadeDuration={0}
            style={{ width, height }}
            onLoad={() => requestAnimationFrame(() => onReady(view.current))}
            onError={() => onReady(null)}
          />
        </View>
        <View style={{ padding: 0.8 * em, gap: 0.2 * em }}>
          {!!headline && (
            <Text allowFontScaling={false} style={[styles.headline, { fontSize: headlineSize }]}>
              {headline}
            </Text>
          )}
          <Text allowFontScaling={false} style={[styles.details, { fontSize: em }]}>
            {details}
          </Text>
        </View>
      </View>
    </View>
  );
}

/** A picture that never loads must not hold up its owner for ever. */
const PATIENCE_MS = 10_000;

/** Turns pictures into photos. Only a mounted view can be drawn, so render `darkroom`. */
export function useDarkroom() {
  const services = useServices();
  const { files, images } = services;
  const { t } = useLingui();
  const words = useWords();
  const dialog = useDialog();
  const { unit } = useGradeFormat();
  const [job, setJob] = useState<BandedPictureProps | null>(null);

  async function mount(picture: Picture, text: BandText) {
    const uri = await files.uriOf(pictureFile(picture.id));
    const failure = new Error('The picture could not be drawn');
    const mounting = new Promise<ViewInstance | null>((onReady) =>
      setJob({ picture, uri, text, onReady }),
    );
    const view = await withTimeLimit(mounting, PATIENCE_MS, failure);
    if (!view) throw failure;
    return view;
  }

  const makePhoto = (picture: Picture, subject: Subject) =>
    develop(images, picture, { ...bandOf(subject), language: words.language }, async (file) =>
      images.snapshot(await mount(picture, bandText(words, subject, picture.origin, unit)), file),
    ).finally(() => setJob(null));

  /**
   * Makes the added pictures into photos, and redraws each `saved` band that `subject` outdates. It
   * never rejects, so that no photo can cost its owner.
   */
  async function preparePhotos(
    { added, removed }: PhotoChanges,
    subject: Subject,
    saved: Photo[] = [],
  ) {
    const stale = saved.filter((old) => !removed.includes(old.id) && !isBandCurrent(old, subject));
    const made: Developed[] = [];
    const attempt = (making: Promise<NewPhoto>, old?: Photo) =>
      making.then(
        (photo) => made.push({ photo, old }),
        (error: unknown) => log.failure('making a photo', error),
      );

    for (const picture of added) await attempt(makePhoto(picture, subject));
    const lostCount = added.length - made.length;
    for (const old of stale) {
      await attempt(
        withoutBand(services, old).then((picture) => makePhoto(picture, subject)),
        old,
      );
    }

    return {
      /** In the transaction that saves the owner, and after it. */
      save: (tx: Tx, owner: RecordKey) => savePhotos(tx, files, owner, made, removed),

      /** Once that has been saved: says what could not be done, if anything. */
      tellOfLosses() {
        if (lostCount > 0) {
          dialog.tell({
            title: t`${plural(lostCount, { one: 'Saved without the photo', other: 'Saved without # photos' })}`,
            message: t`Check that the phone has free space, then add what is missing again.`,
          });
        } else if (made.length < added.length + stale.length) {
          dialog.tell({
            title: t`Could not redraw the photo`,
            message: t`It may not have synced to this phone yet, or storage may be full. Try Redraw later.`,
          });
        } else if (made.some(({ photo }) => !photo.band)) {
          dialog.tell({
            title: t`Saved without the band`,
            message: t`The photo is saved, but its details could not be drawn under it.`,
          });
        }
      },
    };
  }

  const darkroom = job && <BandedPicture key={job.picture.id} {...job} />;
  return { makePhoto, preparePhotos, darkroom };
}

const styles = StyleSheet.create({
  hidden: { position: 'absolute', width: LONG_SIDE_PX, left: -2 * LONG_SIDE_PX, bottom: 0 },
  photo: { backgroundColor: light.ink },
  /** Shows through a sketch on a transparent ground. */
  paper: { backgroundColor: light.card },
  headline: { color: light.onFill, fontFamily: fonts.heavy },
  details: { color: light.onFill, fontFamily: fonts.strong },
});
