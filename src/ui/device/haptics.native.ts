import { Platform } from 'react-native';
import feedback from 'react-native-haptic-feedback';
import type { Haptic } from './haptic-kinds';

/** Android's are the ones that a view plays, which follow the user's setting for touch feedback. */
const TYPES =
  Platform.OS === 'ios'
    ? ({ saved: 'notificationSuccess', tick: 'impactLight', drag: 'impactMedium' } as const)
    : ({ saved: 'virtualKey', tick: 'contextClick', drag: 'longPress' } as const);

export const haptic = (kind: Haptic): void => feedback.trigger(TYPES[kind]);
