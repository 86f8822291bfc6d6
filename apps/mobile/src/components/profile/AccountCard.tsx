import {useNavigation} from '@react-navigation/native';
import KeyRound from 'lucide-react-native/icons/key-round';
import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import Trash from 'lucide-react-native/icons/trash';
import {useTranslation} from 'react-i18next';
import {Card, IconTile, ListRow} from '@/components/core';
import {SaveDataRow} from '@/components/deletion/SaveDataRow';

export function AccountCard() {
  const {t} = useTranslation();
  const navigation = useNavigation();

  return (
    <Card dense>
      <ListRow
        leading={<IconTile icon={KeyRound} size="small" />}
        title={t('profile.password.change')}
        onPress={() => navigation.navigate('ChangePassword')}
      />
      <ListRow
        leading={<IconTile icon={LifeBuoy} size="small" />}
        title={t('help.title')}
        onPress={() => navigation.navigate('Help')}
      />
      <ListRow
        leading={<IconTile icon={ShieldCheck} size="small" />}
        title={t('profile.privacy')}
        onPress={() => navigation.navigate('Privacy')}
      />
      <SaveDataRow />
      <ListRow
        leading={<IconTile icon={Trash} tone="danger" size="small" />}
        title={t('profile.deleteAccount')}
        tone="danger"
        onPress={() => navigation.navigate('DeleteAccount')}
      />
    </Card>
  );
}
