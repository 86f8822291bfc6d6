import type {Day, Student} from '@kelpling/rules';
import {useTranslation} from 'react-i18next';
import {useWindowDimensions} from 'react-native';
import {AppText, CompanionAvatar, ListRow} from '@/components/core';
import {useFormat} from '@/i18n';
import {CheckboxCard} from './CheckboxCard';

/** Above this, a username needs the avatar's width to stay on one line. */
const MAX_AVATAR_FONT_SCALE = 1.5;

interface StudentRowProps {
  student: Student;
  today: Day;
  checked: boolean;
  onChange: (checked: boolean) => void;
}

export function StudentRow({student, today, ...checkbox}: StudentRowProps) {
  const {t} = useTranslation();
  const format = useFormat();
  const hasAvatar = useWindowDimensions().fontScale <= MAX_AVATAR_FONT_SCALE;
  const needsAttention = student.deletionUnderWay || !student.hasSignedIn;

  function getStatusText() {
    if (student.deletionUnderWay) return t('students.list.deletionUnfinished');
    if (!student.hasSignedIn) return t('students.list.notSignedIn');
    if (!student.lastActionOn) return t('students.list.noActions');
    return t('students.list.lastAction', {day: format.relativeDay(student.lastActionOn, today)});
  }

  return (
    <CheckboxCard {...checkbox}>
      <ListRow
        leading={hasAvatar && <CompanionAvatar companion={student.companion} />}
        title={student.displayName}
        subtitle={student.username}>
        <AppText variant="tag" tone={needsAttention ? 'warm' : 'accent'}>
          {getStatusText()}
        </AppText>
      </ListRow>
    </CheckboxCard>
  );
}
