import {DELETE_WORD, LIMITS, type Measure} from '@kelpling/rules';
import type {TFunction} from 'i18next';
import {useCallback} from 'react';
import {useTranslation} from 'react-i18next';
import {type Failure, toFailure} from '@/types/failure';
import {type Format, useFormat} from './format';
import {i18n, type TextKey} from './instance';

const SECONDS_PER_MINUTE = 60;

function isTextKey(key: string): key is TextKey {
  return i18n.exists(key);
}

function describeCode(t: TFunction, code: string): string {
  const key = [`errors.${code}`, code].find(isTextKey) ?? 'errors.invalid_request';
  return t(key, {...LIMITS, deleteWord: DELETE_WORD});
}

function describeFailure(
  t: TFunction,
  format: Format,
  failure: Failure,
  measure?: Measure,
): string {
  const {remaining, triesLeft, retryAfterSeconds, violation} = failure.details;

  if (violation) return t(`errors.violation.${violation}`);
  if (failure.code === 'over_daily_limit' && remaining !== undefined) {
    if (remaining <= 0) return t('errors.detailed.nothingRemaining');
    const amount = measure ? format.amount(remaining, measure) : format.number(remaining);
    return t('errors.detailed.remaining', {amount});
  }
  if (failure.code === 'too_many_students' && remaining !== undefined) {
    return t('errors.detailed.studentCapacity', {...LIMITS, remaining});
  }
  if (failure.code === 'wrong_password' && triesLeft) {
    return t('errors.detailed.triesLeft', {count: triesLeft});
  }
  if (retryAfterSeconds) {
    const count = Math.ceil(retryAfterSeconds / SECONDS_PER_MINUTE);
    return t('errors.detailed.retryAfter', {count});
  }
  return describeCode(t, failure.code);
}

/**
 * Gives the sentence for whatever was thrown, or for a schema's message: an error code or the key
 * of a text. With `measure`, what is left of a daily limit is said with its unit.
 */
export function useErrorText() {
  const {t} = useTranslation();
  const format = useFormat();

  return useCallback(
    (error: unknown, measure?: Measure) =>
      typeof error === 'string'
        ? describeCode(t, error)
        : describeFailure(t, format, toFailure(error), measure),
    [t, format],
  );
}
