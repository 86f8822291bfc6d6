import type {BonusQuestion, Verdict} from '@kelpling/rules';
import {useIsFocused} from '@react-navigation/native';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleX from 'lucide-react-native/icons/circle-x';
import {useEffect, useEffectEvent} from 'react';
import {useTranslation} from 'react-i18next';
import {AccessibilityInfo, StyleSheet, View} from 'react-native';
import Animated, {FadeIn} from 'react-native-reanimated';
import {AppText, CompanionFigure} from '@/components/core';
import {useFormat} from '@/i18n';
import {playHaptic} from '@/lib/haptics';
import {useProfile} from '@/queries/profile';
import {durations, sizes, space} from '@/theme';
import {AnswerRow} from './AnswerRow';

interface VerdictPanelProps {
  question: BonusQuestion;
  verdict: Verdict;
  /** It has just arrived. One that is looked up later makes no fuss. */
  isNew: boolean;
  withCompanion: boolean;
}

export function VerdictPanel({question, verdict, isNew, withCompanion}: VerdictPanelProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const {companion} = useProfile();
  const isFocused = useIsFocused();
  const {correct} = verdict;
  const rightChoice = question.choices[verdict.correctIndex];
  const explanation = format.localized(verdict.explanation);

  const onArrival = useEffectEvent(() => {
    if (!isFocused) return;
    const answer = rightChoice && format.localized(rightChoice);
    const spoken = t(correct ? 'bonus.spoken.right' : 'bonus.spoken.wrong', {answer, explanation});
    AccessibilityInfo.announceForAccessibilityWithOptions(spoken, {queue: true});
    playHaptic(correct ? 'success' : 'error');
  });
  useEffect(() => {
    if (isNew) onArrival();
  }, [isNew]);

  return (
    <Animated.View
      entering={isNew ? FadeIn.duration(durations.entrance) : undefined}
      style={styles.panel}>
      {!correct && (
        <AnswerRow
          choice={question.choices[verdict.choiceIndex]}
          hint={t('bonus.yourAnswer')}
          icon={CircleX}
          tone="danger"
        />
      )}
      <AnswerRow
        choice={rightChoice}
        hint={t(correct ? 'bonus.yourAnswer' : 'bonus.rightAnswer')}
        icon={CircleCheck}
      />
      <View style={styles.lesson}>
        <View style={styles.headline}>
          {withCompanion && (
            <CompanionFigure companion={companion} size={sizes.touch} cheers={isNew} />
          )}
          <AppText variant="heading" style={styles.words}>
            {t(correct ? 'bonus.right' : 'bonus.wrong')}
          </AppText>
        </View>
        <AppText>{explanation}</AppText>
      </View>
      <AppText variant="caption" tone="muted">
        {t('bonus.source', {source: verdict.source})}
      </AppText>
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  panel: {gap: space.sm},
  lesson: {gap: space.xs, marginTop: space.xs},
  headline: {flexDirection: 'row', alignItems: 'center', gap: space.sm},
  words: {flex: 1},
});
