import CircleCheck from 'lucide-react-native/icons/circle-check';
import {useTranslation} from 'react-i18next';
import {AppText, Card} from '@/components/core';
import {useFormat} from '@/i18n';
import type {FoundFact} from '@/queries/bonus';
import {AnswerRow} from './AnswerRow';

export function FactRow({fact}: {fact: FoundFact}) {
  const {t} = useTranslation();
  const format = useFormat();
  const {question} = fact;

  return (
    <Card>
      <AppText variant="label">{format.localized(question.text)}</AppText>
      <AnswerRow
        choice={question.choices[fact.correctIndex]}
        hint={t('bonus.rightAnswer')}
        icon={CircleCheck}
        tone={question.category}
      />
      <AppText>{format.localized(fact.explanation)}</AppText>
      <AppText variant="caption" tone="muted">
        {t('bonus.source', {source: fact.source})}
      </AppText>
    </Card>
  );
}
