import type {LucideIcon} from 'lucide-react-native';
import {memo} from 'react';
import {sizes, type Tone, useTheme} from '@/theme';

export interface IconProps {
  icon: LucideIcon;
  tone?: Tone;
  size?: number;
}

/** Screen readers skip it: the text or control beside it carries the meaning. */
export const Icon = memo(function Icon({
  icon: Drawing,
  tone = 'accent',
  size = sizes.icon,
}: IconProps) {
  const {colors} = useTheme();
  return <Drawing aria-hidden color={colors[tone]} size={size} style={{flexShrink: 0}} />;
});
