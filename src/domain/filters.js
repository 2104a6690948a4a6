// A filter narrows Progress to the throws that have all of its values. A null value lets any through.
import { THROW_TYPES } from './throwTypes';

export const NO_FILTER = { throwType: null, windLevel: null, drillId: null, distanceM: null };

export const isFiltering = (filter) => Object.values(filter).some((value) => value !== null);

export const typesIn = ({ throwType }) => THROW_TYPES.filter((type) => type === (throwType ?? type));
