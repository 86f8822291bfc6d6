import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import type {FallbackProps} from 'react-error-boundary';
import {useTranslation} from 'react-i18next';
import {AppText, Button, EmptyState, Page, useAnnouncement} from '@/components/core';
import {endSession} from '@/queries/session';
import {useSession} from '@/stores/session';
import {hasFailureCode} from '@/types/failure';

export default function CrashScreen({error, resetErrorBoundary}: FallbackProps) {
  const {t} = useTranslation();
  const isSignedIn = useSession(session => session.account !== null);
  const isStorageFull = hasFailureCode(error, 'storage_full');
  const title = t(isStorageFull ? 'common.storageFullTitle' : 'privacy.crash.title');
  const text = t(isStorageFull ? 'errors.storage_full' : 'privacy.crash.text');
  useAnnouncement(title);

  // Signing out clears the caches, so it also ends a crash that something in them keeps causing.
  async function signOut() {
    await endSession('signedOut');
    resetErrorBoundary();
  }

  return (
    <Page
      footer={
        isSignedIn && (
          <>
            <AppText variant="caption" tone="muted" centered>
              {t('privacy.crash.again')}
            </AppText>
            <Button variant="text" label={t('profile.signOut.label')} onPress={signOut} />
          </>
        )
      }>
      <EmptyState icon={LifeBuoy} title={title} text={text}>
        <Button label={t('privacy.crash.back')} onPress={() => resetErrorBoundary()} />
      </EmptyState>
    </Page>
  );
}
