import { Image } from 'expo-image';
import ImagePlus from 'lucide-react-native/icons/image-plus';
import { StyleSheet } from 'react-native';

import { useServices } from '@/common/services';
import type { AppFile } from '@/services/files';
import { Button } from '@/ui/button';
import { Card } from '@/ui/card';
import { useDialog } from '@/ui/dialog';
import { messageOf } from '@/ui/message-of';
import { Section } from '@/ui/section';
import { Inline } from '@/ui/stack';
import { light } from '@/ui/tokens';

const PICKED: AppFile = { folder: 'cache', name: 'picked-logo' };
const LOGO_SIDE = 480;

interface Props {
  value: string | null;
  onChange: (logo: string | null) => void;
}

export function LogoField({ value, onChange }: Props) {
  const { camera, device, files, images } = useServices();
  const dialog = useDialog();

  async function choose() {
    const outcome = await camera.pick('library', PICKED);
    if (outcome === 'picked') {
      const logo = await images
        .thumbnail(PICKED, LOGO_SIDE, 'png')
        .finally(() => files.remove(PICKED));
      onChange(logo.dataUri);
    } else if (outcome === 'denied') {
      const wantsSettings = await dialog.confirm({
        title: 'Photo access is off',
        message: 'Allow it in your phone’s settings to choose a logo.',
        action: 'Open settings',
      });
      if (wantsSettings) await device.openSystemSettings();
    }
  }

  const showFailure = (error: unknown) =>
    dialog.tell({ title: 'Could not use that picture', message: messageOf(error) });

  return (
    <Section title="Logo">
      {value !== null && (
        <Card style={styles.paper}>
          <Image
            source={{ uri: value }}
            accessibilityLabel="Your logo"
            contentFit="contain"
            style={styles.logo}
          />
        </Card>
      )}
      <Inline wrap>
        <Button
          grow
          icon={ImagePlus}
          label={value ? 'Change logo' : 'Choose logo'}
          onPress={() => void choose().catch(showFailure)}
        />
        {value !== null && (
          <Button grow label="Remove logo" variant="danger" onPress={() => onChange(null)} />
        )}
      </Inline>
    </Section>
  );
}

const styles = StyleSheet.create({
  /** White in the dark theme too, as it will be on the page. */
  paper: { backgroundColor: light.card },
  logo: { height: 72 },
});
