import ArrowRightLeft from 'lucide-react-native/icons/arrow-right-left';
import KeyRound from 'lucide-react-native/icons/key-round';
import Pencil from 'lucide-react-native/icons/pencil';
import Trash from 'lucide-react-native/icons/trash';
import UsersRound from 'lucide-react-native/icons/users-round';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {IconTile, ListRow, Sheet} from '@/components/core';
import {AddToGroupSheet} from './AddToGroupSheet';
import type {StudentsSheetProps} from './CommandSheet';
import {DeleteStudentsSheet} from './DeleteStudentsSheet';
import {HandOverSheet} from './HandOverSheet';
import {RenameStudentsSheet} from './RenameStudentsSheet';
import {ResetPasswordsSheet} from './ResetPasswordsSheet';
import {StudentNames} from './StudentNames';

const COMMANDS = [
  {name: 'reset', icon: KeyRound, tone: 'accent', Sheet: ResetPasswordsSheet},
  {name: 'rename', icon: Pencil, tone: 'accent', Sheet: RenameStudentsSheet},
  {name: 'addToGroup', icon: UsersRound, tone: 'accent', Sheet: AddToGroupSheet},
  {name: 'handOver', icon: ArrowRightLeft, tone: 'accent', Sheet: HandOverSheet},
  {name: 'delete', icon: Trash, tone: 'danger', Sheet: DeleteStudentsSheet},
] as const;

/** The menu of commands for the selected students, replaced by the sheet of the chosen command. */
export function ManageStudentsSheet(props: StudentsSheetProps) {
  const {students, onClose} = props;
  const {t} = useTranslation();
  const [chosenCommand, setChosenCommand] = useState<(typeof COMMANDS)[number]>();
  if (chosenCommand) return <chosenCommand.Sheet {...props} />;

  const count = students.length;
  return (
    <Sheet open title={t('students.manage.open', {count})} onClose={onClose}>
      <StudentNames students={students} />
      <View>
        {COMMANDS.map(command => (
          <ListRow
            key={command.name}
            leading={<IconTile icon={command.icon} tone={command.tone} />}
            title={t(`students.${command.name}.title`, {count})}
            onPress={() => setChosenCommand(command)}
          />
        ))}
      </View>
    </Sheet>
  );
}
