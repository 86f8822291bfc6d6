import {useTranslation} from 'react-i18next';
import {Button, Revealed, useBlockSecondTap} from '@/components/core';
import type {Bonus} from '@/hooks/useBonus';

/** Rendered from when a question is asked until its verdict arrives or is delayed. */
export function CheckAnswerButton({bonus}: {bonus: Bonus}) {
  const {t} = useTranslation();
  const blockSecondTap = useBlockSecondTap();
  if (!bonus.isAsking && !bonus.isChecking) return null;

  function submitAnswer() {
    blockSecondTap();
    bonus.submitAnswer();
  }

  return (
    <Revealed cue={bonus.selectedIndex}>
      <Button
        label={t('bonus.confirm')}
        disabled={bonus.isAsking && bonus.selectedIndex === undefined}
        busy={bonus.isChecking}
        onPress={submitAnswer}
      />
    </Revealed>
  );
}
