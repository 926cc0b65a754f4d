export * from './forgotten.ts';
export * from './openForm.ts';
export * from './times.ts';
export * from './undo.ts';
