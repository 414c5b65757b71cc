import { onDemand } from '../on-demand';

export { readShareScope } from './scope';
export const shareItinerary = onDemand(async () => (await import('./share')).shareItinerary);
export const previewItinerary = onDemand(async () => (await import('./receive')).previewItinerary);
export const receiveItinerary = onDemand(async () => (await import('./receive')).receiveItinerary);
