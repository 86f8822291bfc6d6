import type {Group} from '@kelpling/rules';
import type {ReactNode} from 'react';
import {StyleSheet, useWindowDimensions, View} from 'react-native';
import {AppText, Card, IconTile} from '@/components/core';
import {space} from '@/theme';
import {useGroupFacts} from './useGroupFacts';

// With large text, these keep a long word of the name from being split.
const MIN_WIDTH_WITH_ICON = 240;
const MAX_NAME_SCALE = 1.75;

interface GroupCardProps {
  group: Group;
  /** An icon button beside the name. */
  action?: ReactNode;
  children?: ReactNode;
}

/** All that someone outside the group may know of it. */
export function GroupCard({group, action, children}: GroupCardProps) {
  const {icon, facts} = useGroupFacts(group);
  const {width, fontScale} = useWindowDimensions();
  const hasRoomForIcon = width >= MIN_WIDTH_WITH_ICON * fontScale;

  return (
    <Card>
      <View style={styles.identity}>
        {hasRoomForIcon && <IconTile icon={icon} />}
        <View style={styles.texts}>
          <AppText variant="heading" maxFontSizeMultiplier={MAX_NAME_SCALE}>
            {group.name}
          </AppText>
          <AppText variant="caption" tone="muted">
            {facts}
          </AppText>
        </View>
        {action ? <View style={styles.action}>{action}</View> : null}
      </View>
      {group.description !== '' && <AppText>{group.description}</AppText>}
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  identity: {flexDirection: 'row', alignItems: 'center', gap: space.md},
  texts: {flex: 1},
  action: {marginHorizontal: -space.md, marginVertical: -space.xs},
});
