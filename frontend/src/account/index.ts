export { onSignOut } from './cleanUp.ts';
export { useAuthorName, useHousehold, useMe, useSelectedChild, useUnits } from './hooks.ts';
export { cachedMe, refreshMe, updateSettings } from './me.ts';
