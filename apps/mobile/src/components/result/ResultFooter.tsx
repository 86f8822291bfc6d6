import {useTranslation} from 'react-i18next';
import {CheckAnswerButton} from '@/components/bonus/CheckAnswerButton';
import {Button, Grid} from '@/components/core';
import type {BonusRound} from '@/hooks/useBonusRound';
import {DoneButton} from './DoneButton';
import {ShareResultButton} from './ShareResultButton';
import type {ResultItem} from './useResultItems';

interface ResultFooterProps {
  earningItems: ResultItem[];
  round: BonusRound;
  onDone: () => void;
}

/** Holds the question's buttons too, so that it can never cover them. */
export function ResultFooter({earningItems, round, onDone}: ResultFooterProps) {
  const {t} = useTranslation();
  const isSuccess = earningItems.length > 0;
  const isQuestionOpen = round.isAsking || round.isChecking;

  return (
    <>
      <CheckAnswerButton bonus={round} />
      {!isQuestionOpen && round.hasNextQuestion && (
        <Button label={t('bonus.next')} onPress={round.showNextQuestion} />
      )}
      <Grid columns={isSuccess ? 2 : 1}>
        {isSuccess && <ShareResultButton items={earningItems} />}
        <DoneButton
          bonus={round}
          isMainAction={isSuccess && !isQuestionOpen && !round.hasNextQuestion}
          onDone={onDone}
        />
      </Grid>
    </>
  );
}
