import {useNavigation} from '@react-navigation/native';
import Ban from 'lucide-react-native/icons/ban';
import Pencil from 'lucide-react-native/icons/pencil';
import Shell from 'lucide-react-native/icons/shell';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {useProfile} from '@/queries/profile';
import {DisplayNameSheet} from './DisplayNameSheet';

export function PublicProfileCard() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {displayName, companion} = useProfile();
  const [isRenaming, setRenaming] = useState(false);

  return (
    <Card dense>
      <ListRow
        leading={<IconTile icon={Pencil} size="small" />}
        title={t('profile.displayName')}
        subtitle={displayName}
        onPress={() => setRenaming(true)}
      />
      <ListRow
        leading={<IconTile icon={Shell} size="small" />}
        title={t('profile.companion.label')}
        subtitle={companion ? t(`common.companions.${companion}`) : undefined}
        onPress={() => navigation.navigate('ChooseCompanion')}
      />
      <ListRow
        leading={<IconTile icon={Ban} size="small" />}
        title={t('safety.blocked.title')}
        onPress={() => navigation.navigate('BlockedUsers')}
      />
      <DisplayNameSheet open={isRenaming} onClose={() => setRenaming(false)} />
    </Card>
  );
}
