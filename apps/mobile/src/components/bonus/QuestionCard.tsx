import type {ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, Badge, Card, InlineNotice, Revealed, Row} from '@/components/core';
import {getRefusalText} from '@/hooks/bonusNotice';
import {outlookOf} from '@/hooks/logOutlook';
import type {Bonus} from '@/hooks/useBonus';
import {useFormat} from '@/i18n';
import {useActionType} from '@/queries/catalogue';
import {AnswerForm} from './AnswerForm';
import {VerdictPanel} from './VerdictPanel';

interface QuestionCardProps {
  bonus: Bonus;
  title?: string;
  /** For where no other companion is in sight to cheer a right answer. */
  withCompanion: boolean;
  /** Shown under the choices. */
  children?: ReactNode;
}

/** A log's question, its waiting answer or its verdict. Nothing if it has none of them. */
export function QuestionCard({bonus, title, withCompanion, children}: QuestionCardProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const {log, question, verdict, isVerdictNew, refusal} = bonus;
  const actionType = useActionType(log.actionTypeId);

  const notice = refusal && (
    <Revealed cue={question?.id ?? true}>
      <InlineNotice kind="warm" text={getRefusalText(refusal)} />
    </Revealed>
  );
  if (!question || !actionType) return <>{notice}</>;

  const isRejected = log.status === 'rejected';
  const points = isRejected ? 0 : (verdict ?? question).bonusPoints;
  const awaitsReview = points > 0 && outlookOf(log.status, actionType) === 'awaitsReview';

  return (
    <>
      {notice}
      <Card>
        <Row justify="space-between">
          <AppText role="heading" variant="label" tone="accent">
            {title ?? t('bonus.title')}
          </AppText>
          {points > 0 && <Badge tone="warm" label={`+${format.points(points)}`} />}
        </Row>
        <AppText variant="lead">{format.localized(question.text)}</AppText>
        <Revealed cue={isVerdictNew} fromTop>
          {verdict ? (
            <VerdictPanel
              question={question}
              verdict={verdict}
              isNew={isVerdictNew}
              withCompanion={withCompanion && points > 0}
            />
          ) : (
            <AnswerForm question={question} bonus={bonus} />
          )}
          {children}
          {awaitsReview && (
            <AppText variant="tag" tone="warm">
              {t('bonus.afterReview')}
            </AppText>
          )}
          {isRejected && verdict?.correct && (
            <AppText variant="tag" tone="muted">
              {t('bonus.lost')}
            </AppText>
          )}
        </Revealed>
      </Card>
    </>
  );
}
