import type { ReactElement } from 'react';
import { useT } from '../../i18n';
import { Button } from '../../ui/Button';
import { Inline } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { radius, space, themed } from '../../ui/theme';
import { useAct } from '../shared/act';
import type { TakeBack } from '../shared/undo';

interface Props {
  text: string;
  undo: TakeBack | null;
  onUndone(): void;
}

const useStyles = themed((colours) => ({
  bar: {
    paddingLeft: space.lg,
    paddingRight: space.xs,
    borderRadius: radius.md,
    backgroundColor: colours.accentSoft,
  },
  undo: { flexGrow: 0 },
  text: { flex: 1, paddingVertical: space.sm },
}));

/** Says what a rearrangement did. Unlike a toast's, its Undo stays while the user looks the result over. */
export function UndoBar({ text, undo, onUndone }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const act = useAct();
  const takeBack = async (run: TakeBack): Promise<void> => void ((await act(() => run())).ok && onUndone());
  return (
    <Inline role="status" style={styles.bar}>
      <Text variant="label" style={styles.text}>
        {text}
      </Text>
      {undo && <Button kind="quiet" label={t('common.undo')} onPress={() => void takeBack(undo)} style={styles.undo} />}
    </Inline>
  );
}
