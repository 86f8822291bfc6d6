import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import {type ReactNode, use, useTransition} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {useErrorText} from '@/i18n';
import {useIsOnline} from '@/stores/connection';
import {space} from '@/theme';
import {Button} from './Button';
import {EmptyState} from './EmptyState';
import {ScrollArea} from './ScrollArea';
import {useAnnouncement} from './useAnnouncement';
import {ClearanceContext} from './useScroller';

interface Query<Data> {
  data: Data | undefined;
  error: unknown;
  refetch: () => unknown;
}

interface LoadedProps<Data> {
  query: Query<Data>;
  skeleton: ReactNode;
  children: (data: Data) => ReactNode;
}

/** Data wins over an error, so that a failed refresh never takes away what was on screen. */
export function Loaded<Data>({query, skeleton, children}: LoadedProps<Data>) {
  const {t} = useTranslation();
  const isOnline = useIsOnline();

  if (query.data !== undefined) return children(query.data);
  if (query.error || !isOnline) return <Unloaded query={query} isOnline={isOnline} />;
  return (
    <View accessible role="progressbar" aria-label={t('common.loading')} style={styles.skeleton}>
      {skeleton}
    </View>
  );
}

function Unloaded({query, isOnline}: {query: Query<unknown>; isOnline: boolean}) {
  const {t} = useTranslation();
  const errorText = useErrorText();
  const [isRetrying, startRetry] = useTransition();
  const isInScroller = use(ClearanceContext) === null;
  const title = t(isOnline ? 'common.unloaded.failedTitle' : 'common.unloaded.offlineTitle');
  useAnnouncement(title);

  const retry = () =>
    startRetry(async () => {
      await query.refetch();
    });

  const state = (
    <EmptyState
      icon={isOnline ? CircleAlert : CloudOff}
      title={title}
      text={isOnline ? errorText(query.error) : t('common.unloaded.offlineText')}>
      <Button label={t('common.tryAgain')} busy={isRetrying} onPress={retry} />
    </EmptyState>
  );
  return isInScroller ? state : <ScrollArea>{state}</ScrollArea>;
}

const styles = StyleSheet.create({
  skeleton: {flexShrink: 1, gap: space.md, overflow: 'hidden'},
});
