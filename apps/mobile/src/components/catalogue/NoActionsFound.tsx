import SearchX from 'lucide-react-native/icons/search-x';
import {useTranslation} from 'react-i18next';
import {EmptyState, useAnnouncement} from '@/components/core';

export function NoActionsFound() {
  const {t} = useTranslation();
  const title = t('catalogue.noMatch.title');
  useAnnouncement(title);

  return <EmptyState icon={SearchX} title={title} text={t('catalogue.noMatch.text')} />;
}
