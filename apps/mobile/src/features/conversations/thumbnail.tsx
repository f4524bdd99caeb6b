import { useEffect, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Image, StyleSheet, View } from 'react-native';
import { lendPhoto } from '../../device/photo-store';
import { useProfile } from '../../state/session';
import { radius, useColors } from '../../ui/theme';

interface ThumbnailProps {
  name: string;
  /** Counted from 1, for screen readers. */
  number: number;
  size: number;
}

export function Thumbnail({ name, number, size }: ThumbnailProps): ReactNode {
  const { t } = useTranslation('conversations');
  const { uid } = useProfile();
  const colors = useColors();
  const [uri, setUri] = useState<string>();
  useEffect(() => lendPhoto(uid, name, setUri), [uid, name]);
  return (
    <View
      accessible
      role="img"
      aria-label={t('photos.numbered', { number })}
      style={[
        styles.frame,
        { width: size, height: size, backgroundColor: colors.bubble, borderColor: colors.divider },
      ]}
    >
      {uri ? <Image source={{ uri }} resizeMethod="resize" style={styles.picture} /> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { borderWidth: 1, borderRadius: radius.field, overflow: 'hidden' },
  picture: { flex: 1 },
});
