import { Platform, type ModalProps, type ViewStyle } from 'react-native';

/** The sheet slides in by itself. The system's animation would keep a closed Modal on screen, in the next one's way. */
export const MODAL_ANIMATION: ModalProps['animationType'] = 'none';

/** iOS takes a few frames to remove a Modal, and drops one that is presented meanwhile (React Native issue 50152). */
export const BETWEEN_MODALS_MS: number = Platform.OS === 'ios' ? 100 : 0;

export const SLIDES_IN: boolean = true;
export const HAS_NATIVE_DRIVER: boolean = true;
export const GRIP_STYLE: ViewStyle = {};
