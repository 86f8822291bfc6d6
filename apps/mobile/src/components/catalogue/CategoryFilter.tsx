import {CATEGORIES, type Category} from '@kelpling/rules';
import type {LucideIcon} from 'lucide-react-native';
import Bike from 'lucide-react-native/icons/bike';
import Droplets from 'lucide-react-native/icons/droplets';
import Recycle from 'lucide-react-native/icons/recycle';
import Salad from 'lucide-react-native/icons/salad';
import Zap from 'lucide-react-native/icons/zap';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Icon, Tappable} from '@/components/core';
import {radii, shadows, sizes, space, useTheme} from '@/theme';

const CATEGORY_ICONS: Record<Category, LucideIcon> = {
  transport: Bike,
  food: Salad,
  energy: Zap,
  waste: Recycle,
  water: Droplets,
};

interface CategoryFilterProps {
  /** Null shows every category. */
  value: Category | null;
  onChange: (category: Category | null) => void;
}

export function CategoryFilter({value, onChange}: CategoryFilterProps) {
  const {t} = useTranslation();
  const {colors} = useTheme();

  return (
    <View role="group" aria-label={t('catalogue.category')} style={styles.row}>
      {CATEGORIES.map(category => {
        const isSelected = category === value;
        const backgroundColor = isSelected ? colors[category] : colors[`${category}Tint`];

        return (
          <Tappable
            key={category}
            role="checkbox"
            aria-checked={isSelected}
            haptic="select"
            onPress={() => onChange(isSelected ? null : category)}
            style={styles.option}>
            <View style={[styles.tile, {backgroundColor}]}>
              <Icon
                icon={CATEGORY_ICONS[category]}
                tone={isSelected ? 'onAccent' : category}
                size={sizes.iconLarge}
              />
            </View>
            <AppText variant="micro">{t(`common.categories.${category}`)}</AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  // Options are as wide as their labels, so five fit 320 points in French. Large text wraps them.
  row: {flexDirection: 'row', flexWrap: 'wrap', columnGap: space.xs, rowGap: space.sm},
  option: {flexGrow: 1, alignItems: 'center', gap: space.xs},
  tile: {
    width: sizes.touch,
    height: sizes.touch,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.button,
    boxShadow: shadows.card,
  },
});
