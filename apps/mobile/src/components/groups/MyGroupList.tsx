import {useNavigation} from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import Search from 'lucide-react-native/icons/search';
import {useTranslation} from 'react-i18next';
import {Button, EmptyState, List, Loaded, Skeleton} from '@/components/core';
import {MyStudentsCard} from '@/components/students/MyStudentsCard';
import {useMyGroupsQuery} from '@/queries/groups/reads';
import {useProfile} from '@/queries/profile';
import {GroupRow} from './GroupRow';
import {TeacherButton} from './TeacherButton';

interface MyGroupListProps {
  chosenId: string | undefined;
  onChoose: (groupId: string) => void;
}

export function MyGroupList({chosenId, onChoose}: MyGroupListProps) {
  const {t} = useTranslation('translation', {keyPrefix: 'groups'});
  const navigation = useNavigation();
  const {companion, role} = useProfile();
  const groups = useMyGroupsQuery();
  const isEducator = role === 'educator';

  return (
    <List
      items={groups.data ?? []}
      keyOf={group => group.id}
      renderItem={group => (
        <GroupRow
          group={group}
          badge={group.membership === 'owner' ? t('owner') : undefined}
          chosen={group.id === chosenId}
          onPress={() => onChoose(group.id)}
        />
      )}
      header={isEducator && <MyStudentsCard />}
      footer={
        <>
          <Button
            icon={Search}
            label={t('find.title')}
            onPress={() => navigation.navigate('FindGroups')}
          />
          {isEducator && (
            <Button
              variant="soft"
              icon={Plus}
              label={t('form.create')}
              onPress={() => navigation.navigate('EditGroup', {})}
            />
          )}
          {role === 'participant' && <TeacherButton />}
        </>
      }
      empty={
        <Loaded query={groups} skeleton={<Skeleton height={64} count={3} />}>
          {() => (
            <EmptyState
              companion={companion}
              title={t('empty.title')}
              text={t(isEducator ? 'empty.educatorText' : 'empty.text')}
            />
          )}
        </Loaded>
      }
      onRefresh={groups.refetch}
    />
  );
}
