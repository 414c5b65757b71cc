import X from 'lucide-react-native/icons/x';
import { useContext, useState, type ReactElement, type ReactNode } from 'react';
import { Animated, Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useT } from '../../i18n';
import { VisibleContext } from '../../queries/read';
import { ButtonBar } from '../../ui/Button';
import { AboveKeyboard } from '../../ui/device/Keyboard';
import { GRIP_STYLE, MODAL_ANIMATION } from '../../ui/device/modal';
import { oncePerTap } from '../../ui/double-tap';
import { IconButton } from '../../ui/IconButton';
import { createSheetHost, SheetHostContext, useSheetTurn } from '../../ui/sheet-host';
import { useSheetMotion } from '../../ui/sheet-motion';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed, useIsWide } from '../../ui/theme';
import { ToastHost } from '../../ui/Toast';
import { useConfirmDiscard } from './questions';

interface Props {
  title: string;
  onClose(): void;
  /** It holds edits, so closing it by the cross, the backdrop, a swipe or Back asks first. */
  unsaved?: boolean;
  footer?: ReactNode;
  /** Set to false for a list, which then fills a tall sheet and scrolls itself. */
  scrolls?: boolean;
  children: ReactNode;
}

const useStyles = themed((colours) => ({
  scrim: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', backgroundColor: colours.scrim },
  centred: { justifyContent: 'center' },
  sheet: {
    width: '100%',
    maxWidth: 560,
    maxHeight: '90%',
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
    backgroundColor: colours.paper,
  },
  floating: { borderRadius: radius.lg },
  tall: { flex: 1 },
  header: { paddingLeft: space.lg, paddingRight: space.sm, paddingTop: space.md },
  handle: {
    position: 'absolute',
    top: space.sm,
    left: '50%',
    width: 36,
    height: 4,
    marginLeft: -18,
    borderRadius: radius.pill,
    backgroundColor: colours.outline,
  },
  scroll: { flexGrow: 0, flexShrink: 1 },
  content: { gap: space.lg, padding: space.lg, paddingTop: space.sm },
  footer: { padding: space.lg, paddingTop: space.sm },
}));

function ShownSheet({ title, onClose, unsaved, footer, scrolls = true, children }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const wide = useIsWide();
  const { top, bottom } = useSafeAreaInsets();
  const confirmDiscard = useConfirmDiscard();
  const [innerHost] = useState(createSheetHost);
  const close = (): void => (unsaved ? void confirmDiscard().then((yes) => yes && onClose()) : onClose());
  const { offset, grip } = useSheetMotion(close);
  const place = { paddingBottom: bottom, transform: [{ translateY: offset }] };

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType={MODAL_ANIMATION}
      aria-label={title}
      supportedOrientations={['portrait', 'landscape']}
      onRequestClose={close}
    >
      <AboveKeyboard style={[styles.scrim, wide && styles.centred, { paddingTop: top }]}>
        <Pressable
          accessible={false}
          aria-hidden
          tabIndex={-1}
          onPress={oncePerTap(close)}
          style={StyleSheet.absoluteFill}
        />
        <Animated.View
          onAccessibilityEscape={close}
          style={[styles.sheet, wide && styles.floating, !scrolls && styles.tall, place]}
        >
          <View testID="sheet-grip" {...(!wide && grip)} style={!wide && GRIP_STYLE}>
            {!wide && <View style={styles.handle} />}
            <Inline style={styles.header}>
              <Text
                variant="title"
                role="heading"
                aria-level={2}
                numberOfLines={3}
                maxFontSizeMultiplier={1.4}
                style={styles.tall}
              >
                {title}
              </Text>
              <IconButton icon={X} label={t('common.close')} onPress={close} />
            </Inline>
          </View>
          <SheetHostContext value={innerHost}>
            {scrolls ? (
              <ScrollView
                keyboardShouldPersistTaps="handled"
                style={styles.scroll}
                contentContainerStyle={styles.content}
              >
                {children}
              </ScrollView>
            ) : (
              <View style={styles.tall}>{children}</View>
            )}
            {footer ? <ButtonBar style={styles.footer}>{footer}</ButtonBar> : null}
          </SheetHostContext>
        </Animated.View>
      </AboveKeyboard>
      <ToastHost atTop />
    </Modal>
  );
}

/**
 * A task on top of a screen; render it to show it. It steps aside for a sheet that is rendered beside it later, and
 * while another screen, such as the Paywall, covers its own. So keep what is typed into it in the component that
 * renders it.
 */
export function Sheet(props: Props): ReactElement | null {
  return useSheetTurn(useContext(VisibleContext)) ? <ShownSheet {...props} /> : null;
}
