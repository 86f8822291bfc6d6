import {useNavigation} from '@react-navigation/native';
import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import {useTranslation} from 'react-i18next';
import {Button, Row} from '@/components/core';

/** Help and Privacy, for the screens that come before Profile can be reached. */
export function InfoLinks() {
  const {t} = useTranslation();
  const navigation = useNavigation();

  return (
    <Row justify="center">
      <Button
        variant="text"
        icon={LifeBuoy}
        label={t('help.title')}
        onPress={() => navigation.navigate('Help')}
      />
      <Button
        variant="text"
        icon={ShieldCheck}
        label={t('profile.privacy')}
        onPress={() => navigation.navigate('Privacy')}
      />
    </Row>
  );
}
