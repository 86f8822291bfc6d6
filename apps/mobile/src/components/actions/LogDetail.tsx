import Trash from 'lucide-react-native/icons/trash';
import {useTranslation} from 'react-i18next';
import {BonusCard} from '@/components/bonus/BonusCard';
import {EmptyState, EstimatesNote, Loaded, ScrollArea, Skeleton} from '@/components/core';
import {useLogInSight} from '@/hooks/useLogInSight';
import {useLogQuery} from '@/queries/logs/detail';
import {LogButtons} from './LogButtons';
import {LogCard} from './LogCard';
import {LogFigures} from './LogFigures';
import {LogStatusNotice} from './LogStatusNotice';

/** Fills a screen, or the pane beside the list. */
export function LogDetail({logId, onRemoved}: {logId: string; onRemoved: () => void}) {
  const {t} = useTranslation();
  const query = useLogQuery(logId);
  useLogInSight(logId);

  return (
    <ScrollArea>
      <Loaded query={query} skeleton={<Skeleton height={112} count={3} />}>
        {log =>
          log ? (
            <>
              <LogStatusNotice log={log} />
              <LogCard log={log} />
              <LogFigures log={log} />
              <BonusCard log={log} />
              <LogButtons log={log} onRemoved={onRemoved} />
              <EstimatesNote />
            </>
          ) : (
            <EmptyState
              icon={Trash}
              title={t('actions.gone.title')}
              text={t('actions.gone.text')}
            />
          )
        }
      </Loaded>
    </ScrollArea>
  );
}
