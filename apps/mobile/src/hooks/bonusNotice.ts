import type {LogStatus} from '@kelpling/rules';
import {i18n} from '@/i18n';
import type {NoticeKind} from '@/lib/notices';
import type {AnswerOutcome, AnswerRefusal} from '@/queries/bonus';

/** With the status of its log, if the phone holds that log. */
export type BonusNews = AnswerOutcome & {status: LogStatus | undefined};

export function getRefusalText({cause}: AnswerRefusal): string {
  if (cause === 'log_closed' || cause === 'question_closed')
    return i18n.t(`bonus.refused.${cause}`);
  return i18n.t('bonus.refused.unavailable', {reason: i18n.t(`bonus.unavailable.${cause}`)});
}

function describe({verdict, refusal, status}: BonusNews): string {
  if (refusal) return getRefusalText(refusal);
  if (!verdict.correct) return i18n.t('bonus.notice.wrong');

  const points = i18n.t('common.points', {count: verdict.bonusPoints});
  switch (status) {
    case 'counted':
    case 'approved':
      return i18n.t('bonus.notice.earned', {points});
    case 'pending':
      return i18n.t('bonus.notice.afterReview', {points});
    default:
      return i18n.t('bonus.notice.right');
  }
}

/** One notice for outcomes that came together: several verdicts become a score. */
export function bonusNotice(burst: readonly BonusNews[]): {text: string; kind: NoticeKind} {
  const checked = burst.filter(news => news.verdict);
  const refused = burst.filter(news => news.refusal);
  const right = checked.filter(news => news.verdict?.correct).length;
  const verdicts =
    checked.length > 1
      ? [i18n.t('bonus.notice.several', {right, total: checked.length})]
      : checked.map(describe);

  return {
    text: [...verdicts, ...new Set(refused.map(describe))].join(' '),
    kind: right > 0 ? 'success' : 'info',
  };
}
