import { useFocusEffect } from '@react-navigation/native';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import Hourglass from 'lucide-react-native/icons/hourglass';
import ImageOff from 'lucide-react-native/icons/image-off';
import Link2Off from 'lucide-react-native/icons/link-2-off';
import ListPlus from 'lucide-react-native/icons/list-plus';
import { useEffect, useRef, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { Receipt } from '../../core/saving/save';
import { hostOf } from '../../core/links/url';
import { LIMITS } from '../../core/model';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { useRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { onBackButton } from '../../ui/device/page';
import { EmptyState } from '../../ui/EmptyState';
import { Notice } from '../../ui/Notice';
import { Spinner } from '../../ui/Progress';
import { Stack } from '../../ui/Stack';
import { useGoBack, type ScreenProps } from '../routes';
import { useBusyAct, useProblemText } from '../shared/act';
import { CardPhoto } from '../shared/CardPhoto';
import { ItemRow } from '../shared/ItemRow';
import { useConfirmDiscard } from '../shared/questions';
import { Screen } from '../shared/Screen';
import { useArrivals } from './arrivals';
import { Extras } from './Extras';
import { LineList } from './LineList';
import { useNoteWriter } from './note-draft';
import { ReceivedRow } from './ReceivedRow';
import { receiverState } from './receiver-state';
import { TextOffer } from './TextOffer';

const TITLES = {
  failed: 'share.failed',
  saving: 'share.saving',
  waiting: 'share.waitingTitle',
  duplicate: 'share.alreadySaved',
  deleted: 'share.deletedTitle',
  textOffer: 'share.textOffer',
  noLink: 'common.appName',
} as const;

const styles = StyleSheet.create({ photo: { width: '100%', maxHeight: 260, aspectRatio: 1.8 } });

function Overflow({ receipt }: { receipt: Receipt }): ReactElement {
  const t = useT();
  const { show } = useArrivals();
  const [act, busy] = useBusyAct();
  const { overflow } = receipt;
  const limit = LIMITS.linksPerBatch;
  const saveNext = (): void => void act(async (api) => show(await api.saveLinks(overflow), receipt));
  return (
    <Stack gap="xs">
      <Notice icon={ListPlus} kind="accent" title={t('share.overflow', { count: overflow.length, limit })}>
        <Button
          label={t('share.saveNext', { count: Math.min(limit, overflow.length) })}
          busy={busy}
          onPress={saveNext}
        />
      </Notice>
      <LineList lines={overflow.map(({ url }) => url)} tone="muted" />
    </Stack>
  );
}

export function ShareReceiverScreen({ navigation }: ScreenProps<'ShareReceiver'>): ReactElement {
  const t = useT();
  const goBack = useGoBack();
  const problemText = useProblemText();
  const { shares } = useApp();
  const [act, busy] = useBusyAct();
  const confirmDiscard = useConfirmDiscard();
  const [draft, writer] = useNoteWriter();
  const { unsaved, problem, receipts, shared, isSaving, saveUnsaved, saveText, declineText, clear } = useArrivals();
  const progress = useRead(
    'followLinks',
    receipts.flatMap(({ links }) => links),
  );
  const state = receiverState(unsaved, problem, isSaving ? undefined : progress);
  const unreadablePhotos = receipts.reduce((sum, receipt) => sum + (receipt.unreadablePhotos ?? 0), 0);

  const isAsking = 'links' in state || state.kind === 'textOffer';
  const isWaiting = progress?.some((link) => link.state === 'waiting');
  const cards = isAsking ? [] : (progress ?? []).flatMap((link) => (link.state === 'waiting' ? [] : link.cards));
  // A picture leads where there is one, or one may still come.
  const [first] = cards;
  const pictured = cards.length === 1 && (first?.url || first?.localThumbPath) ? first : undefined;

  useEffect(() => navigation.addListener('beforeRemove', clear), [navigation, clear]);

  const leaving = useRef(false);

  // Each batch that meets the free limit opens the Paywall once.
  const held = receipts.filter(({ waiting }) => waiting > 0).length;
  const heldBefore = useRef(0);
  useEffect(() => {
    if (held > heldBefore.current) navigation.navigate('Paywall', { feature: 'saves' });
    heldBefore.current = held;
  }, [held, navigation]);

  /** Stores the note first. If that fails, the user stays with their text unless they give it up. */
  async function afterNote(leave: () => void): Promise<void> {
    if (leaving.current) return;
    leaving.current = true;
    const mayLeave = (await writer.flush()) || (await confirmDiscard());
    leaving.current = false;
    if (!mayLeave) return;
    writer.drop();
    leave();
  }

  function done(): void {
    void afterNote(() => {
      goBack();
      if (shared) shares.returnToSource();
    });
  }

  useFocusEffect(() => onBackButton(done));

  function titleOf(): string {
    if (state.kind === 'offer') return t('share.offer', { count: state.links.length });
    return state.kind === 'saved' ? t('share.saved', { count: state.count }) : t(TITLES[state.kind]);
  }

  function footer(): ReactElement {
    if (!isAsking) return <Button kind="primary" label={t('common.done')} onPress={done} />;
    const text = state.kind === 'textOffer' ? state.share : undefined;
    const hasMoreToShow = unsaved.length > 1 || receipts.length > 0;
    return (
      <>
        <Button
          label={t('common.cancel')}
          onPress={() => (text && hasMoreToShow ? act(() => declineText(text)) : done())}
        />
        <Button
          kind="primary"
          label={t(state.kind === 'failed' ? 'common.retry' : 'common.save')}
          busy={busy}
          onPress={() => act(() => (text ? saveText(text) : saveUnsaved()))}
        />
      </>
    );
  }

  return (
    <Screen kind="modal" title={titleOf()} onBack={done} footer={footer()}>
      {state.kind === 'failed' && <Notice icon={CircleAlert} kind="danger" title={problemText(state.problem)} />}
      {isSaving && <Spinner label={t('share.saving')} />}
      {unreadablePhotos > 0 && (
        <Notice icon={ImageOff} kind="danger" text={t('share.unreadablePhotos', { count: unreadablePhotos })} />
      )}
      {state.kind === 'noLink' && unreadablePhotos === 0 && (
        <EmptyState icon={Link2Off} title={t('share.noLink')} text={t('share.noLinkText')} />
      )}
      {state.kind === 'textOffer' && <TextOffer {...state.text} />}
      {isWaiting && (
        <Notice icon={Hourglass} kind="accent" text={t('share.waitingText', { limit: LIMITS.freeItems })}>
          <Button label={t('access.seePlans')} onPress={() => navigation.navigate('Paywall', { feature: 'saves' })} />
        </Notice>
      )}
      {receipts.map((receipt, i) => receipt.overflow.length > 0 && <Overflow key={i} receipt={receipt} />)}
      <Stack gap="xs">
        {pictured && <CardPhoto card={pictured} style={styles.photo} />}
        {'links' in state &&
          state.links
            .slice(0, LIMITS.linksPerBatch)
            .map(({ url, title }, i) => (
              <ItemRow key={i} card={{ url, title: title ?? hostOf(url), localThumbPath: null }} detail={url} />
            ))}
        {progress?.map((link, i) => (
          <ReceivedRow
            key={i}
            link={link}
            photo={!pictured}
            onOpen={(id) => afterNote(() => navigation.push('Item', { id }))}
          />
        ))}
      </Stack>
      <Extras {...{ cards, draft, writer }} />
    </Screen>
  );
}
