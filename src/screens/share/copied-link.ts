import { useEffect, useEffectEvent, useRef } from 'react';
import { readPasted } from '../../core/saving/pasted';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { readClipboard } from '../../ui/device/clipboard';
import { useToast } from '../../ui/Toast';
import { useAct } from '../shared/act';
import { useArrivals } from './arrivals';

/** Offers to save a link that was copied in another app. The clipboard is read only once the user has said yes. */
export function useCopiedLinkOffer(): void {
  const t = useT();
  const act = useAct();
  const toast = useToast();
  const { show, shared } = useArrivals();
  const { shares } = useApp();

  const save = (): void =>
    void act(async (api) => {
      const { links } = readPasted(await readClipboard());
      if (links.length > 0) show(await api.saveLinks(links));
      else toast({ text: t('share.noCopiedLink') });
    });

  const offered = useRef<AbortController>(null);
  const offer = useEffectEvent(() => {
    if (shared) return;
    offered.current = new AbortController();
    const action = { label: t('common.save'), run: save };
    toast({ text: t('share.copiedLink'), action, signal: offered.current.signal });
  });
  useEffect(() => shares.watchCopiedLinks?.(() => offer()), [shares]);
  // A share that arrives with it is what the user came for.
  useEffect(() => void (shared && offered.current?.abort()), [shared]);
}
