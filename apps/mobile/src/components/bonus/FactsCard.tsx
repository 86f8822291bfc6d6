import {useNavigation} from '@react-navigation/native';
import {useTranslation} from 'react-i18next';
import {FactsProgress} from './FactsProgress';

/** Home's link to My facts. */
export function FactsCard() {
  const {t} = useTranslation();
  const navigation = useNavigation();
  return (
    <FactsProgress title={t('bonus.facts.title')} onPress={() => navigation.navigate('Facts')} />
  );
}
