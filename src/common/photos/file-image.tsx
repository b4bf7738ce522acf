import { useLingui } from '@lingui/react/macro';
import { useQuery } from '@tanstack/react-query';
import { Image } from 'expo-image';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { useServices } from '@/common/services';
import type { ImageFormat } from '@/records/types/photo';
import type { AppFile } from '@/services/files';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { light, radius, space } from '@/ui/tokens';

const LOOK_AGAIN_MS = 3000;

/** Null while the file is missing. A synced photo's file comes after its record, so it looks again. */
export function useFileUri(file: AppFile) {
  const { files } = useServices();
  return useQuery({
    queryKey: ['fileUri', file],
    queryFn: async () => ((await files.sizeOf(file)) ? files.uriOf(file) : null),
    refetchInterval: ({ state }) => state.data === null && LOOK_AGAIN_MS,
  }).data;
}

interface Props {
  file: AppFile;
  label?: string;
  /** A PNG may be transparent, so it lies on white in the dark theme too. */
  format?: ImageFormat;
  style: ViewStyle;
}

export function FileImage({ file, label, format, style }: Props) {
  const { t } = useLingui();
  const { well } = useTheme();
  const uri = useFileUri(file);

  return (
    <View
      style={[styles.box, { backgroundColor: format === 'png' && uri ? light.card : well }, style]}
    >
      {uri === null && (
        <Text
          variant="caption"
          tone="muted"
          style={styles.missing}
        >{t`Photo not on this phone`}</Text>
      )}
      {!!uri && (
        <Image
          source={{ uri }}
          accessible
          accessibilityLabel={label ?? t`Photo`}
          contentFit="contain"
          cachePolicy="memory"
          style={styles.image}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  box: {
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.control,
    overflow: 'hidden',
  },
  missing: { padding: space.s, textAlign: 'center' },
  image: { width: '100%', height: '100%' },
});
