import type {BonusQuestion} from '@kelpling/rules';
import Clock from 'lucide-react-native/icons/clock';
import Lock from 'lucide-react-native/icons/lock';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {Button, ChoiceRow, InlineNotice, Revealed} from '@/components/core';
import type {Bonus} from '@/hooks/useBonus';
import {useFormat} from '@/i18n';
import {useSendingStatus} from '@/queries/outbox';
import {space} from '@/theme';
import {AnswerRow} from './AnswerRow';

interface AnswerFormProps {
  question: BonusQuestion;
  bonus: Bonus;
  /** If true, the answer stays queued until the user corrects the log. */
  isLogRefused: boolean;
}

export function AnswerForm({question, bonus, isLogRefused}: AnswerFormProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const isDelayed = useSendingStatus() === 'waiting';
  const {pickedIndex, lockedIndex} = bonus;
  const isLocked = lockedIndex !== undefined;
  const chosenIndex = lockedIndex ?? pickedIndex;

  function getDelayMessage(): string | null {
    if (isLogRefused) return t('bonus.waitsForLog');
    if (isDelayed) return t('bonus.waitsToSend');
    if (bonus.isAnswerDeferred) return t('bonus.waitsForEarlierAnswer');
    return null;
  }

  const delayMessage = getDelayMessage();
  if (isLocked && delayMessage) {
    return (
      <>
        <AnswerRow choice={question.choices[lockedIndex]} hint={t('bonus.lockedIn')} icon={Lock} />
        <InlineNotice kind="warm" icon={Clock} text={delayMessage} />
      </>
    );
  }

  // The choices stay while a verdict is on its way, so that the card changes shape only once.
  return (
    <>
      <View role="radiogroup" aria-label={format.localized(question.text)} style={styles.choices}>
        {question.choices.map((choice, index) => (
          <ChoiceRow
            key={index}
            label={format.localized(choice)}
            selected={index === chosenIndex}
            icon={isLocked ? Lock : undefined}
            onPress={isLocked ? undefined : () => bonus.pick(index)}
          />
        ))}
      </View>
      <Revealed cue={pickedIndex}>
        <Button
          label={t('bonus.confirm')}
          disabled={chosenIndex === undefined}
          busy={isLocked}
          onPress={bonus.confirm}
        />
      </Revealed>
    </>
  );
}

const styles = StyleSheet.create({
  choices: {gap: space.sm},
});
