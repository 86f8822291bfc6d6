import {useNavigation} from '@react-navigation/native';
import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useProfile} from '@/queries/profile';

/** The entry to My students. It renders nothing unless the user is an educator. */
export function MyStudentsCard() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  if (useProfile().role !== 'educator') return null;

  return (
    <Card dense>
      <ListRow
        leading={<IconTile icon={GraduationCap} />}
        title={t('students.list.title')}
        subtitle={t('students.list.entryHint')}
        onPress={() => navigation.navigate('MyStudents')}
      />
    </Card>
  );
}
