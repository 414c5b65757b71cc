import { loadedOnUse } from '../ui/loaded-on-use';

// These screens, and the map, calendar and importers behind them, are loaded when first opened.
export const MapScreen = loadedOnUse(async () => (await import('../screens/map/MapScreen')).MapScreen);
export const AdjustPinScreen = loadedOnUse(
  async () => (await import('../screens/map/AdjustPinScreen')).AdjustPinScreen,
);
export const FindPlaceScreen = loadedOnUse(
  async () => (await import('../screens/map/FindPlaceScreen')).FindPlaceScreen,
);
export const ReviewScreen = loadedOnUse(async () => (await import('../screens/review/ReviewScreen')).ReviewScreen);
export const CalendarScreen = loadedOnUse(
  async () => (await import('../screens/calendar/CalendarScreen')).CalendarScreen,
);
export const PlanScreen = loadedOnUse(async () => (await import('../screens/plans/PlanScreen')).PlanScreen);
export const NewPlanScreen = loadedOnUse(async () => (await import('../screens/plans/NewPlanScreen')).NewPlanScreen);
export const TripScreen = loadedOnUse(async () => (await import('../screens/trips/TripScreen')).TripScreen);
export const ImportScreen = loadedOnUse(async () => (await import('../screens/transfer/ImportScreen')).ImportScreen);
export const BackupScreen = loadedOnUse(async () => (await import('../screens/transfer/BackupScreen')).BackupScreen);
