import GraduationCap from 'lucide-react-native/icons/graduation-cap';
import Mail from 'lucide-react-native/icons/mail';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {AppText, Button, Sheet} from '@/components/core';
import {SUPPORT_EMAIL} from '@/lib/config';
import {openInExternalApp} from '@/lib/externalApps';
import {useProfile} from '@/queries/profile';

/** Tells a participant how to get the educator role, which only the operator grants. */
export function TeacherButton() {
  const {t} = useTranslation('translation', {keyPrefix: 'groups.teacher'});
  const {email} = useProfile();
  const [isOpen, setOpen] = useState(false);
  const mail = SUPPORT_EMAIL && {
    email: SUPPORT_EMAIL,
    subject: t('subject'),
    body: t('body', {email}),
  };

  return (
    <>
      <Button
        variant="text"
        icon={GraduationCap}
        label={t('button')}
        onPress={() => setOpen(true)}
      />
      <Sheet open={isOpen} title={t('title')} onClose={() => setOpen(false)}>
        <AppText>{t('benefits')}</AppText>
        {mail ? (
          <>
            <AppText selectable>{t('howTo', {supportEmail: mail.email})}</AppText>
            <Button icon={Mail} label={t('write')} onPress={() => openInExternalApp(mail)} />
          </>
        ) : (
          <AppText>{t('howToWithoutEmail')}</AppText>
        )}
      </Sheet>
    </>
  );
}
