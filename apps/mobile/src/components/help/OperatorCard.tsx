import FileText from 'lucide-react-native/icons/file-text';
import Mail from 'lucide-react-native/icons/mail';
import Trash from 'lucide-react-native/icons/trash';
import {useTranslation} from 'react-i18next';
import {getVersion} from 'react-native-device-info';
import {Card, CompanionFigure, IconTile, ListRow} from '@/components/core';
import {OPERATOR_NAME, SUPPORT_EMAIL, WEBSITE_URL} from '@/lib/config';
import {openInExternalApp} from '@/lib/externalApps';

const WEB_PAGES = [
  {path: '/privacy', icon: FileText, titleKey: 'help.privacyPolicy'},
  {path: '/delete-account', icon: Trash, titleKey: 'help.deleteOnWeb'},
] as const;

/** Has a row for each operator setting that is set. */
export function OperatorCard() {
  const {t} = useTranslation();
  if (!OPERATOR_NAME && !SUPPORT_EMAIL && !WEBSITE_URL) return null;

  return (
    <Card dense>
      {OPERATOR_NAME && (
        <ListRow
          leading={<CompanionFigure companion="octopus" size={32} />}
          title={t('help.operator', {name: OPERATOR_NAME})}
        />
      )}
      {SUPPORT_EMAIL && <SupportRow email={SUPPORT_EMAIL} />}
      {WEBSITE_URL && <WebPageRows origin={WEBSITE_URL} />}
    </Card>
  );
}

function SupportRow({email}: {email: string}) {
  const {t} = useTranslation();
  const subject = t('help.mailSubject', {version: getVersion()});

  return (
    <ListRow
      leading={<IconTile icon={Mail} size="small" />}
      title={t('help.writeToUs')}
      subtitle={email}
      onPress={() => openInExternalApp({email, subject})}
    />
  );
}

function WebPageRows({origin}: {origin: string}) {
  const {t} = useTranslation();

  return WEB_PAGES.map(({path, icon, titleKey}) => (
    <ListRow
      key={path}
      leading={<IconTile icon={icon} size="small" />}
      title={t(titleKey)}
      subtitle={t('help.opensBrowser')}
      onPress={() => openInExternalApp({url: origin + path})}
    />
  ));
}
