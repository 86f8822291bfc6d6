import type {ActionType} from '@kelpling/rules';
import {Fragment} from 'react';
import {View} from 'react-native';
import {Card} from '@/components/core';
import {makeStyles, space} from '@/theme';
import {ActionTypeRow} from './ActionTypeRow';

export interface ActionTypeListProps {
  actionTypes: ActionType[];
  onPick: (actionTypeId: string) => void;
}

export function ActionTypeList({actionTypes, onPick}: ActionTypeListProps) {
  const styles = useStyles();

  return (
    <Card dense>
      {actionTypes.map((actionType, index) => (
        <Fragment key={actionType.id}>
          {index > 0 && <View style={styles.separator} />}
          <ActionTypeRow actionType={actionType} onPress={() => onPick(actionType.id)} />
        </Fragment>
      ))}
    </Card>
  );
}

const useStyles = makeStyles(({colors}) => ({
  separator: {height: 1, marginVertical: space.xs, backgroundColor: colors.border},
}));
