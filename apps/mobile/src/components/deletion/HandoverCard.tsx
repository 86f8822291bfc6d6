import type {DeletionPreview} from '@kelpling/rules';
import {useNavigation, useNavigationState} from '@react-navigation/native';
import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import {useTranslation} from 'react-i18next';
import {Button, InlineNotice} from '@/components/core';
import {FactRow, FactsCard} from '@/components/privacy/FactsCard';
import {SuccessionRows} from './SuccessionRows';

/** What becomes of an educator's groups and students. Anyone else sees nothing. */
export function HandoverCard({preview: {ownedGroups, students}}: {preview: DeletionPreview}) {
  const {t} = useTranslation('translation', {keyPrefix: 'deletion.handover'});
  const navigation = useNavigation();
  // The route is absent while a required step, such as a password change, is due.
  const canOpenStudents = useNavigationState(state => state.routeNames.includes('MyStudents'));
  if (ownedGroups.length === 0 && students === 0) return null;

  return (
    <FactsCard title={t('title')}>
      <SuccessionRows groups={ownedGroups} />
      {students > 0 && (
        <>
          <FactRow
            icon={GraduationCap}
            title={t('students', {count: students})}
            text={t('studentsStay', {count: students})}
          />
          <InlineNotice kind="warm" text={t('noReset', {count: students})} />
          {canOpenStudents && (
            <Button
              variant="soft"
              label={t('openStudents')}
              onPress={() => navigation.navigate('MyStudents')}
            />
          )}
        </>
      )}
    </FactsCard>
  );
}
