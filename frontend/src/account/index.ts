export { useAuthor, useAuthorName, useHousehold, useMe, useSelectedChild, useUnits } from './hooks.ts';
export { cachedMe, refreshMe, updateSettings } from './me.ts';
