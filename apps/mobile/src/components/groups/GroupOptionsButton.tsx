import type {Group} from '@kelpling/rules';
import {useNavigation} from '@react-navigation/native';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import DoorOpen from 'lucide-react-native/icons/door-open';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Flag from 'lucide-react-native/icons/flag';
import Pencil from 'lucide-react-native/icons/pencil';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {IconButton, IconTile, ListRow, Sheet} from '@/components/core';
import {ReportGroupSheet} from '@/components/safety/ReportSheet';
import {LeaveSheet} from './LeaveSheet';
import {SummarySheet} from './SummarySheet';

export function GroupOptionsButton({group, onLeft}: {group: Group; onLeft: () => void}) {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const [openSheet, setOpenSheet] = useState<'options' | 'summary' | 'report' | 'leave' | null>(
    null,
  );
  const closeSheet = () => setOpenSheet(null);
  const title = t('groups.detail.options');

  return (
    <>
      <IconButton icon={Ellipsis} label={title} onPress={() => setOpenSheet('options')} />
      <Sheet open={openSheet === 'options'} title={title} onClose={closeSheet}>
        <View>
          {group.membership === 'owner' ? (
            <>
              <ListRow
                leading={<IconTile icon={Pencil} size="small" />}
                title={t('groups.form.editTitle')}
                onPress={() => navigation.navigate('EditGroup', {group})}
              />
              <ListRow
                leading={<IconTile icon={ChartColumn} size="small" />}
                title={t('groups.summary.title')}
                onPress={() => setOpenSheet('summary')}
              />
            </>
          ) : (
            <ListRow
              leading={<IconTile icon={Flag} size="small" />}
              title={t('safety.report.group')}
              onPress={() => setOpenSheet('report')}
            />
          )}
          <ListRow
            leading={<IconTile icon={DoorOpen} tone="danger" size="small" />}
            title={t('groups.leave.button')}
            tone="danger"
            onPress={() => setOpenSheet('leave')}
          />
        </View>
      </Sheet>
      {openSheet === 'summary' && <SummarySheet group={group} onClose={closeSheet} />}
      {openSheet === 'report' && <ReportGroupSheet group={group} onClose={closeSheet} />}
      {openSheet === 'leave' && <LeaveSheet group={group} onLeft={onLeft} onClose={closeSheet} />}
    </>
  );
}
