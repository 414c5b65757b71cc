import Trash from 'lucide-react-native/icons/trash';
import { useRef, type ReactElement } from 'react';
import { View } from 'react-native';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';
import { Icon } from '../../ui/Icon';
import { radius, space, themed } from '../../ui/theme';

/** Far enough not to be a slip of the thumb. */
const SWIPE_TO_REMOVE = 96;

const useStyles = themed((colours) => ({
  swiped: { borderRadius: radius.md },
  bin: {
    flex: 1,
    alignItems: 'flex-end',
    justifyContent: 'center',
    paddingRight: space.xl,
    borderRadius: radius.md,
    backgroundColor: colours.dangerSoft,
  },
}));

interface Props {
  onRemove?(): Promise<boolean>;
  onSwiping(swiping: boolean): void;
  children: ReactElement;
}

export function SwipeToRemove({ onRemove, onSwiping, children }: Props): ReactElement {
  const styles = useStyles();
  const row = useRef<SwipeableMethods>(null);
  const settle = (): void => void setTimeout(() => onSwiping(false));
  return (
    <Swipeable
      ref={row}
      enabled={onRemove !== undefined}
      rightThreshold={SWIPE_TO_REMOVE}
      onSwipeableOpenStartDrag={() => onSwiping(true)}
      onSwipeableWillClose={settle}
      onSwipeableWillOpen={() => {
        settle();
        void onRemove?.().finally(() => row.current?.close());
      }}
      containerStyle={styles.swiped}
      renderRightActions={() => (
        <View style={styles.bin}>
          <Icon shape={Trash} tone="danger" />
        </View>
      )}
    >
      {children}
    </Swipeable>
  );
}
