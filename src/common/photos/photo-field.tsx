import { useIsMutating, useMutation } from '@tanstack/react-query';
import Camera from 'lucide-react-native/icons/camera';
import Images from 'lucide-react-native/icons/images';
import type { ReactNode } from 'react';

import { useServices } from '@/common/services';
import type { PictureSource } from '@/services/camera';
import { Button } from '@/ui/button';
import { Notice } from '@/ui/notice';
import { Section } from '@/ui/section';
import { Inline } from '@/ui/stack';

import { FileImage } from './file-image';
import { type Picture, pictureFile, takePicture } from './picture';

const SOURCES = [
  { source: 'camera', label: 'Camera', icon: Camera },
  { source: 'library', label: 'Library', icon: Images },
] as const;

const DENIED = { camera: 'Camera access is off', library: 'Photo access is off' };

const TAKING_PICTURE = ['takingPicture'];

/** A form that saved now would leave behind the picture that is on its way. */
export const useIsTakingPicture = () => useIsMutating({ mutationKey: TAKING_PICTURE }) > 0;

interface Props {
  picture: Picture | null;
  /** The photo that the reading already has, shown until there is a new picture. */
  saved?: ReactNode;
  /** Runs before the camera opens, because the system may then kill the app. */
  onLeave: () => Promise<unknown>;
  onChange: (picture: Picture | null) => void;
}

export function PhotoField({ picture, saved, onLeave, onChange }: Props) {
  const services = useServices();
  const { mutate, data, error, variables, isPending } = useMutation({
    mutationKey: TAKING_PICTURE,
    async mutationFn(source: PictureSource) {
      await onLeave();
      const outcome = await takePicture(services, source);
      if (typeof outcome !== 'string') onChange(outcome);
      return outcome;
    },
  });

  return (
    <Section title="Photo">
      {picture ? (
        <FileImage file={pictureFile(picture.id)} fit="contain" style={{ height: 160 }} />
      ) : (
        saved
      )}
      {data === 'denied' && (
        <Notice
          tone="caution"
          title={DENIED[variables]}
          message="Allow it in your phone’s settings to add a photo. The reading saves without one."
          action={{
            label: 'Open settings',
            // iOS kills an app whose permissions change.
            onPress: () => void onLeave().then(() => services.device.openSystemSettings()),
          }}
        />
      )}
      {error && (
        <Notice
          tone="danger"
          title="Could not add that photo"
          message={`Try another, or save without one. ${error.message}`}
        />
      )}
      <Inline wrap>
        {SOURCES.map(({ source, ...button }) => (
          <Button
            key={source}
            {...button}
            grow
            busy={isPending && variables === source}
            disabled={isPending}
            onPress={() => mutate(source)}
          />
        ))}
        {!!(picture ?? saved) && (
          <Button
            label="Remove"
            aria-label="Remove photo"
            variant="danger"
            grow
            onPress={() => onChange(null)}
          />
        )}
      </Inline>
    </Section>
  );
}
