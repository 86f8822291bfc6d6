import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type {ReactNode} from 'react';
import {StyleSheet, useWindowDimensions, View} from 'react-native';
import {sizes, space, type Tone} from '@/theme';
import {AppText} from './AppText';
import {Icon} from './Icon';
import {Tappable} from './Tappable';

/** With less room than this for the texts, what trails them moves below. */
const NARROWEST_TEXTS = 104;
/** In a narrower window, divided by the font scale, long words need the chevron's width. */
const MIN_WIDTH_FOR_CHEVRON = 180;

interface ListRowProps {
  title: string;
  subtitle?: string;
  tone?: Tone;
  leading?: ReactNode;
  trailing?: ReactNode;
  onPress?: () => unknown;
  /** Shown under the subtitle. */
  children?: ReactNode;
}

export function ListRow({
  title,
  subtitle,
  tone,
  leading,
  trailing,
  onPress,
  children,
}: ListRowProps) {
  const {fontScale, width} = useWindowDimensions();
  const content = (
    <>
      {leading}
      <View style={styles.body}>
        <View style={[styles.texts, {flexBasis: NARROWEST_TEXTS * fontScale}]}>
          <AppText variant="label" tone={tone}>
            {title}
          </AppText>
          {subtitle ? (
            <AppText variant="caption" tone="muted">
              {subtitle}
            </AppText>
          ) : null}
          {children ? <View style={styles.extra}>{children}</View> : null}
        </View>
        {trailing}
      </View>
    </>
  );
  if (!onPress) return <View style={styles.row}>{content}</View>;

  return (
    <Tappable feel="row" onPress={onPress} style={styles.row}>
      {content}
      {width / fontScale >= MIN_WIDTH_FOR_CHEVRON && <Icon icon={ChevronRight} tone="muted" />}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: sizes.touch,
    paddingVertical: space.xs,
  },
  body: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.md,
    rowGap: space.xs,
  },
  texts: {flexGrow: 1, flexShrink: 1},
  extra: {gap: space.xs, marginTop: space.xs},
});
