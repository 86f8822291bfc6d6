import {useBonus} from '@/hooks/useBonus';
import type {ShownLog} from '@/types/log';
import {CheckAnswerButton} from './CheckAnswerButton';
import {NoQuestionCard} from './NoQuestionCard';
import {QuestionCard} from './QuestionCard';

/** A log's bonus, for a screen that has no other part in it. */
export function BonusCard({log}: {log: ShownLog}) {
  return <OneLogsCard key={log.id} log={log} />;
}

function OneLogsCard({log}: {log: ShownLog}) {
  const bonus = useBonus(log);

  return (
    <>
      <QuestionCard bonus={bonus} withCompanion>
        <CheckAnswerButton bonus={bonus} />
      </QuestionCard>
      <NoQuestionCard bonus={bonus} />
    </>
  );
}
