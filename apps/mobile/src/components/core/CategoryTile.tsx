import type {ActionType} from '@kelpling/rules';
import {getActionIcon} from './actionIcons';
import {IconTile, type IconTileProps} from './IconTile';

interface CategoryTileProps extends Pick<IconTileProps, 'size'> {
  /** Undefined when the cached catalogue lacks the action type. */
  actionType: Pick<ActionType, 'icon' | 'category'> | undefined;
}

/** An action's icon on the tint of its category. */
export function CategoryTile({actionType, size}: CategoryTileProps) {
  return (
    <IconTile icon={getActionIcon(actionType?.icon)} tone={actionType?.category} size={size} />
  );
}
