import type { ModalProps, ViewStyle } from 'react-native';

export const MODAL_ANIMATION: ModalProps['animationType'] = 'fade';
export const BETWEEN_MODALS_MS: number = 0;
export const SLIDES_IN: boolean = false;
export const HAS_NATIVE_DRIVER: boolean = false;

/** A drag on it must neither select its text nor pull the page down to refresh. */
export const GRIP_STYLE = { touchAction: 'none', userSelect: 'none' } as ViewStyle;
