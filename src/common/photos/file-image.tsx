import { Image } from 'expo-image';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import type { AppFile } from '@/services/files';
import { Text } from '@/ui/text';
import { useTheme } from '@/ui/theme';
import { radius } from '@/ui/tokens';

import { useFileUri } from './use-file-uri';

interface Props {
  file: AppFile;
  label?: string;
  fit: 'cover' | 'contain';
  style: ViewStyle;
}

export function FileImage({ file, label = 'Photo', fit, style }: Props) {
  const colors = useTheme();
  const uri = useFileUri(file);

  return (
    <View style={[styles.frame, { backgroundColor: colors.well }, style]}>
      {uri === null && <Text tone="muted">Photo not on this phone</Text>}
      {!!uri && (
        <Image
          source={{ uri }}
          accessible
          accessibilityLabel={label}
          contentFit={fit}
          cachePolicy="memory"
          style={styles.image}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.control,
    overflow: 'hidden',
  },
  image: { width: '100%', height: '100%' },
});
