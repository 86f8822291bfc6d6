import {useNavigation} from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {AppText, Button, IconButton} from '@/components/core';
import {useFormat} from '@/i18n';
import {PINNED_TEXT_SCALE, space} from '@/theme';
import {LogSelectedButton} from './LogSelectedButton';
import type {DaySelectionState} from './useDaySelection';

/** Home's main action: logs the selected actions, or opens the catalogue, for the selected day. */
export function LogBar({selection: {today, day, usualActions}}: {selection: DaySelectionState}) {
  const {t} = useTranslation();
  const format = useFormat();
  const navigation = useNavigation();
  const selectedActions = usualActions.filter(action => action.isSelected);

  function openCatalogue() {
    navigation.navigate('Catalogue', day === today ? undefined : {doneOn: day});
  }

  return (
    <View style={styles.bar}>
      {day !== today && (
        <AppText variant="tag" tone="warm" centered maxFontSizeMultiplier={PINNED_TEXT_SCALE}>
          {t('home.day.loggingFor', {day: format.longDay(day)})}
        </AppText>
      )}
      {selectedActions.length === 0 ? (
        <Button
          icon={Plus}
          label={t('home.logAction')}
          maxTextScale={PINNED_TEXT_SCALE}
          onPress={openCatalogue}
        />
      ) : (
        <View style={styles.buttons}>
          <View style={styles.mainButton}>
            <LogSelectedButton actions={selectedActions} doneOn={day} />
          </View>
          <IconButton filled icon={Plus} label={t('home.logAction')} onPress={openCatalogue} />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {gap: space.xs, marginBottom: -space.sm},
  buttons: {flexDirection: 'row', alignItems: 'center', gap: space.sm},
  mainButton: {flex: 1},
});
