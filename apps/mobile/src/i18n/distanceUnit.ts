import type {DistanceUnit} from '@kelpling/rules';
import {create} from 'zustand';

/** The unit that distances are formatted in. Like i18next's language, it follows the preferences. */
export const useDistanceUnit = create<DistanceUnit>(() => 'km');
