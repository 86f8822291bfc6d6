import {useState} from 'react';

const VIEWABILITY_CONFIG = {itemVisiblePercentThreshold: 10, minimumViewTime: 0};

interface ViewabilityChange {
  viewableItems: {index: number | null}[];
}

/**
 * Whether a FlashList shows the item at `index`. FlashList subscribes only when it mounts, so
 * `index` must be defined by then; pass -1 while the list has no such item.
 */
export function useItemVisibility(index: number | undefined) {
  const [visibleIndices, setVisibleIndices] = useState<(number | null)[]>([]);
  if (index === undefined) return {isVisible: false};

  return {
    isVisible: visibleIndices.includes(index),
    listProps: {
      viewabilityConfig: VIEWABILITY_CONFIG,
      onViewableItemsChanged: ({viewableItems}: ViewabilityChange) =>
        setVisibleIndices(viewableItems.map(item => item.index)),
    },
  };
}
