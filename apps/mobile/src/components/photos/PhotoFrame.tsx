import {Image, type ImageSource} from 'expo-image';
import ImageOff from 'lucide-react-native/icons/image-off';
import {useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Icon} from '@/components/core';
import {onRetryChance} from '@/lib/network';
import {makeStyles, radii, space} from '@/theme';

interface PhotoFrameProps {
  /** Left out while it is being looked for. Only one with a `cacheKey` is copied to the disk. */
  source?: ImageSource;
  unavailable?: boolean;
  /** As small as an action's icon, and hidden from screen readers like one. */
  thumbnail?: boolean;
  /** Fills its parent, in place of a 4:3 frame. */
  fill?: boolean;
}

export function PhotoFrame({source, unavailable, thumbnail, fill}: PhotoFrameProps) {
  const {t} = useTranslation();
  const styles = useStyles();
  const [brokenUri, setBrokenUri] = useState<string>();
  const isMissing = source ? source.uri === brokenUri : unavailable;

  useEffect(() => onRetryChance(() => setBrokenUri(undefined)), []);

  return (
    <View
      aria-hidden={thumbnail}
      style={[styles.frame, thumbnail ? styles.thumbnail : styles[fill ? 'fill' : 'large']]}>
      {isMissing && <Icon icon={ImageOff} tone="muted" />}
      {isMissing && !thumbnail && (
        <AppText variant="caption" tone="muted" centered>
          {t('photos.unavailable')}
        </AppText>
      )}
      {source && !isMissing && (
        <Image
          accessible
          accessibilityLabel={t('photos.label')}
          source={source}
          recyclingKey={source.cacheKey ?? source.uri}
          cachePolicy={source.cacheKey ? 'memory-disk' : 'memory'}
          contentFit={thumbnail ? 'cover' : 'contain'}
          onError={() => setBrokenUri(source.uri)}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
}

const useStyles = makeStyles(({colors}) => ({
  frame: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    overflow: 'hidden',
    borderRadius: radii.field,
    backgroundColor: colors.accentTint,
  },
  thumbnail: {width: 40, height: 40},
  fill: {flex: 1, padding: space.lg},
  large: {width: '100%', aspectRatio: 4 / 3, padding: space.lg},
}));
