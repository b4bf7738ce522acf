import { msg } from '@lingui/core/macro';
import { useLingui } from '@lingui/react/macro';
import { useIsMutating, useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import Camera from 'lucide-react-native/icons/camera';
import Images from 'lucide-react-native/icons/images';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useServices } from '@/common/services';
import { log } from '@/lib/log';
import { type Photo, photoFile } from '@/records/types/photo';
import type { PictureSource } from '@/services/camera';
import { Notice } from '@/ui/content/notice';
import { Button } from '@/ui/controls/button';
import { IconButton } from '@/ui/controls/icon-button';
import { Tappable } from '@/ui/controls/tappable';
import { Inline } from '@/ui/stack';
import { useTheme } from '@/ui/theme';
import { radius, space } from '@/ui/tokens';
import { useWords } from '@/ui/words';
import { describeError } from '@/words/errors';

import { FileImage } from './file-image';
import { type PhotoChanges, pictureFile, takePicture } from './picture';

const SOURCES = [
  { source: 'camera', label: msg`Camera`, icon: Camera },
  { source: 'library', label: msg({ message: 'Library', context: 'of photos' }), icon: Images },
] as const;

const DENIED = { camera: msg`Camera access is off`, library: msg`Photo access is off` };

const TAKING_PICTURE = ['takingPicture'];

/** A form that saved now would leave behind the picture that is on its way. */
export const useIsTakingPicture = () => useIsMutating({ mutationKey: TAKING_PICTURE }) > 0;

function Tile({ children, onRemove }: { children: ReactNode; onRemove: () => void }) {
  const { t } = useLingui();
  const { card } = useTheme();
  return (
    <View>
      {children}
      <IconButton
        label={t`Remove photo`}
        icon={Trash}
        tone="danger"
        style={[styles.remove, { backgroundColor: card }]}
        onPress={onRemove}
      />
    </View>
  );
}

interface Props {
  /** The photos that the owner already has. */
  saved?: Photo[];
  value: PhotoChanges;
  /** It stays busy until a promise that this returns has settled. */
  onChange: (changes: PhotoChanges) => unknown;
  /** Runs before the camera opens, because the system may then kill the app. */
  onLeave: () => Promise<unknown>;
}

/** The photos of any owner, in a form. `useDarkroom` saves its value. */
export function PhotosField({ saved = [], value: { added, removed }, onChange, onLeave }: Props) {
  const services = useServices();
  const { t } = useLingui();
  const words = useWords();
  const kept = saved.filter(({ id }) => !removed.includes(id));
  const { mutate, data, error, variables, isPending } = useMutation({
    mutationKey: TAKING_PICTURE,
    async mutationFn(source: PictureSource) {
      await onLeave();
      return takePicture(services, source);
    },
    onSuccess: (outcome) =>
      typeof outcome !== 'string' && onChange({ added: [...added, outcome], removed }),
    onError: (failure) => log.failure('adding a picture', failure),
  });

  async function openSettings() {
    // iOS kills an app whose permissions change.
    await onLeave();
    await services.device.openSystemSettings();
  }

  return (
    <>
      {data === 'denied' && (
        <Notice
          tone="caution"
          title={t(DENIED[variables])}
          message={t`Allow it in your phone’s settings to add a photo. Everything else saves without one.`}
          action={{ label: t`Open settings`, onPress: () => void openSettings() }}
        />
      )}
      {error && (
        <Notice
          tone="danger"
          title={t`Could not add that photo`}
          message={describeError(words, error)}
        />
      )}
      <Inline wrap>
        {SOURCES.map(({ source, label, icon }) => (
          <Button
            key={source}
            label={t(label)}
            icon={icon}
            grow
            busy={isPending && variables === source}
            disabled={isPending}
            onPress={() => mutate(source)}
          />
        ))}
      </Inline>
      {kept.length + added.length > 0 && (
        <Inline wrap>
          {kept.map(({ id, format }) => (
            <Tile key={id} onRemove={() => onChange({ added, removed: [...removed, id] })}>
              <Tappable aria-label={t`View photo`} onPress={() => router.push(`/photo/${id}`)}>
                <FileImage file={photoFile(id)} format={format} style={styles.image} />
              </Tappable>
            </Tile>
          ))}
          {added.map(({ id, format }) => (
            <Tile
              key={id}
              onRemove={() => onChange({ added: added.filter((one) => one.id !== id), removed })}
            >
              <FileImage file={pictureFile(id)} format={format} style={styles.image} />
            </Tile>
          ))}
        </Inline>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  /** Two fit across the smallest phone. */
  image: { width: 140, height: 160 },
  remove: { position: 'absolute', top: space.xs, right: space.xs, borderRadius: radius.round },
});
