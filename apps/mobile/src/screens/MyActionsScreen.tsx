import ListChecks from 'lucide-react-native/icons/list-checks';
import Plus from 'lucide-react-native/icons/plus';
import {useTranslation} from 'react-i18next';
import {LogDetail} from '@/components/actions/LogDetail';
import {LogFilterChips} from '@/components/actions/LogFilterChips';
import {LogList} from '@/components/actions/LogList';
import {EmptyState, IconButton, Page, ScrollArea, TwoPane} from '@/components/core';
import {useOnFold} from '@/hooks/useOnFold';
import type {TabProps} from '@/navigation/routes';
import type {LogFilter} from '@/queries/logs/list';
import {useIsWide} from '@/theme';

export default function MyActionsScreen({navigation, route}: TabProps<'MyActions'>) {
  const {t} = useTranslation();
  const isWide = useIsWide();
  // In the route, so that whoever is sent here to see a log never finds it filtered out.
  const {filter = 'all', logId: chosenId, revealedLogId} = route.params ?? {};

  const setFilter = (next: LogFilter) =>
    navigation.setParams({filter: next, revealedLogId: undefined});
  const showInPane = (logId?: string) => navigation.setParams({logId});
  const startLogging = () => navigation.navigate('Catalogue');

  function showOnScreen(logId: string) {
    if (chosenId) showInPane(undefined);
    navigation.navigate('ActionDetail', {logId});
  }
  useOnFold(() => chosenId && showOnScreen(chosenId));

  return (
    <Page
      title={t('common.tabs.actions')}
      action={
        <IconButton
          icon={Plus}
          tone="accent"
          label={t('actions.logAction')}
          onPress={startLogging}
        />
      }
      scrolls={false}
      panes>
      <TwoPane
        list={
          <>
            <LogFilterChips value={filter} onChange={setFilter} />
            <LogList
              key={filter}
              filter={filter}
              chosenId={isWide ? chosenId : undefined}
              revealedId={revealedLogId}
              onChoose={isWide ? showInPane : showOnScreen}
              onShowAll={() => setFilter('all')}
              onLog={startLogging}
            />
          </>
        }
        detail={
          chosenId ? (
            <LogDetail key={chosenId} logId={chosenId} onRemoved={() => showInPane()} />
          ) : (
            <ScrollArea>
              <EmptyState
                icon={ListChecks}
                title={t('actions.unchosen.title')}
                text={t('actions.unchosen.text')}
              />
            </ScrollArea>
          )
        }
      />
    </Page>
  );
}
