import {useTranslation} from 'react-i18next';
import {AppText} from '@/components/core';
import type {StudentIdentity} from '@/types/student';

const MAX_LISTED_NAMES = 5;

export function StudentNames({students}: {students: StudentIdentity[]}) {
  const {t} = useTranslation();
  const names = students
    .slice(0, MAX_LISTED_NAMES)
    .map(({displayName, username}) => `${displayName} (${username})`)
    .join(', ');
  const moreCount = students.length - MAX_LISTED_NAMES;

  return (
    <AppText variant="caption" tone="muted">
      {moreCount > 0 ? t('students.manage.namesAndMore', {names, moreCount}) : names}
    </AppText>
  );
}
