import { Image } from 'expo-image';
import ImageOff from 'lucide-react-native/icons/image-off';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { isOffline } from '../../api/errors.ts';
import { Loading, Text } from '../../ui/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';
import { usePhoto } from './usePhoto.ts';

/** A taller photo, such as a screenshot, would push everything else off the screen. */
const TALLEST = 3 / 4;

export interface PhotoProps {
  url: string;
  /** The side of a square thumbnail. Without it, the whole photo is shown at full width. */
  size?: number;
  /** What a screen reader says, such as the caption. */
  label?: string | null;
}

export function Photo({ url, size, label }: PhotoProps): ReactElement {
  const { t } = useTranslation(['photos', 'common']);
  const styles = useStyles();
  const { colors } = useTheme();
  const { data: uri, isFetching, error } = usePhoto(url, size ? 'thumb' : 'full');
  const [aspectRatio, setAspectRatio] = useState(4 / 3);
  return (
    <View style={[styles.frame, size ? { width: size, height: size } : { width: '100%', aspectRatio }]}>
      {uri ? (
        <Image
          testID="photo"
          source={{ uri }}
          accessibilityLabel={label || t('photo')}
          contentFit={size ? 'cover' : 'contain'}
          cachePolicy="none"
          recyclingKey={url}
          onLoad={size ? undefined : ({ source }) => setAspectRatio(Math.max(TALLEST, source.width / source.height))}
          style={StyleSheet.absoluteFill}
        />
      ) : isFetching ? (
        !size && <Loading />
      ) : (
        <>
          <ImageOff size={24} color={colors.quiet} />
          {!size && <Text variant="detail">{t(error && !isOffline(error) ? 'missing' : 'common:offline')}</Text>}
        </>
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    overflow: 'hidden',
    borderRadius: radius.banner,
    backgroundColor: colors.tint,
  },
}));
