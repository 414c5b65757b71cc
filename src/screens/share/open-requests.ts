import { useEffect, useEffectEvent } from 'react';
import type { OpenRequest } from '../../core/ports';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { useConfirm } from '../../ui/device/Confirm';
import { fileAt } from '../../ui/device/files';
import { useToast } from '../../ui/Toast';
import { useNavigator } from '../routes';
import { useAct } from '../shared/act';
import { offerFile } from '../transfer/offered-file';

/** Carries out what the system asks for: Add from the launcher's menu, and files that another app opens. */
export function useOpenRequests(openAdd: () => void): void {
  const t = useT();
  const act = useAct();
  const toast = useToast();
  const confirm = useConfirm();
  const navigation = useNavigator();
  const { api, shares } = useApp();

  /** The file stays in the hand-over until Import or Restore has finished with it, and then `onDone` is called. */
  async function openFiles({ id, files }: OpenRequest & { kind: 'files' }, onDone: () => void): Promise<void> {
    const [first, ...others] = files;
    const release = (): void => void act(() => shares.remove(id)).then(onDone);
    if (!first) return release();
    // Opened unasked at every launch, a file that ends the app would lock the user out.
    const question = { title: t('share.reopen', { name: first.name }), text: t('share.reopenText') };
    const isWanted =
      (await api.markShareSeen(id)) || (await confirm({ ...question, yes: t('common.open'), no: t('common.cancel') }));
    if (!isWanted) return release();

    offerFile('Import', await fileAt(first.uri, first.name, release));
    navigation.navigate('Import', undefined, { pop: true });
    if (others.length > 0) toast({ text: t('share.oneFile', { name: first.name }) });
  }

  const takeNext = useEffectEvent((taken: Set<string>, onDone: () => void) =>
    act(async () => {
      const request = (await shares.listRequests?.())?.find(({ id }) => !taken.has(id));
      if (!request) return;
      taken.add(request.id);
      if (request.kind === 'files') return openFiles(request, onDone);
      await shares.remove(request.id);
      navigation.navigate('Tabs', { screen: 'Home' }, { pop: true });
      openAdd();
      onDone();
    }),
  );

  useEffect(() => {
    const taken = new Set<string>();
    let turn: Promise<unknown> = Promise.resolve();
    const look = (): void => void (turn = turn.then(() => takeNext(taken, look)));
    look();
    return shares.subscribe(look);
  }, [shares]);
}
