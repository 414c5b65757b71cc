export * from './browse';
export * from './nearby';
export * from './edit-plans';
export { addStops, removeStop, reorderStops } from './edit-stops';
export * from './tick';
