import type {BonusQuestion} from '@kelpling/rules';
import Clock from 'lucide-react-native/icons/clock';
import Lock from 'lucide-react-native/icons/lock';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {ChoiceRow, InlineNotice, Revealed} from '@/components/core';
import type {Bonus} from '@/hooks/useBonus';
import {useFormat} from '@/i18n';
import {space} from '@/theme';
import {AnswerRow} from './AnswerRow';

export function AnswerForm({question, bonus}: {question: BonusQuestion; bonus: Bonus}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {selectedIndex, submittedIndex, delayCause} = bonus;
  const isLocked = submittedIndex !== undefined;

  if (isLocked && delayCause) {
    return (
      <>
        <AnswerRow
          choice={question.choices[submittedIndex]}
          hint={t('bonus.lockedIn')}
          icon={Lock}
        />
        <InlineNotice kind="warm" icon={Clock} text={t(`bonus.${delayCause}`)} />
      </>
    );
  }

  // The choices stay while a verdict is on its way, so that the card changes shape only once.
  // Selecting one scrolls them all into view, so that none is overlooked before submitting.
  return (
    <Revealed cue={selectedIndex}>
      <View role="radiogroup" aria-label={format.localized(question.text)} style={styles.choices}>
        {question.choices.map((choice, index) => (
          <ChoiceRow
            key={index}
            label={format.localized(choice)}
            selected={index === (submittedIndex ?? selectedIndex)}
            icon={isLocked ? Lock : undefined}
            onPress={isLocked ? undefined : () => bonus.selectChoice(index)}
          />
        ))}
      </View>
    </Revealed>
  );
}

const styles = StyleSheet.create({
  choices: {gap: space.sm},
});
