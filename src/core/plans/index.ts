export * from './browse';
export * from './nearby';
export { createPlan, deletePlan, duplicatePlan, editPlan } from './edit-plans';
export { createTrip, deleteTrip, renameTrip, setBases, setTripDates } from './edit-trips';
export * from './ideas';
export { addStops, editStop, removeStop, reorderStops } from './edit-stops';
export * from './tick';
