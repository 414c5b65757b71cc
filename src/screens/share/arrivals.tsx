import {
  createContext,
  useCallback,
  useContext,
  useEffect,
  useMemo,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import type { Receipt } from '../../core/saving/save';
import { linkIdentity } from '../../core/links/identity';
import { readLinklessText } from '../../core/links/shared-text';
import type { Share } from '../../core/ports';
import { useT } from '../../i18n';
import { useApp } from '../../queries/app';
import { outcomeOf, type Problem } from '../../queries/outcome';
import { haptic } from '../../ui/device/haptics';

/** What has arrived since the Share receiver was last closed. */
interface Arrived {
  /** Shares that wait for the user's word, or whose saving failed. They are still in the hand-over. */
  unsaved: Share[];
  problem: Problem | null;
  receipts: Receipt[];
  /** Whether another app is waiting to be returned to. */
  shared: boolean;
  /** Shared pictures are being stored, which takes a while. */
  isSaving?: boolean;
}

interface Arrivals extends Arrived {
  saveUnsaved(): Promise<void>;
  /** Saves a share that has no link, and rejects if it cannot. Such a share is never saved unasked. */
  saveText(share: Share): Promise<void>;
  declineText(share: Share): Promise<void>;
  /** Shows a batch that was saved in the app. `continues` is the receipt whose overflow it came from. */
  show(receipt: Receipt, continues?: Receipt): void;
  clear(): void;
}

const NOTHING: Arrived = { unsaved: [], problem: null, receipts: [], shared: false };

const isText = ({ text, subject, photoUris }: Share): boolean => !photoUris && readLinklessText(text, subject) !== null;

const isWhole = ({ waiting, overflow, unreadablePhotos }: Receipt): boolean =>
  waiting === 0 && overflow.length === 0 && !unreadablePhotos;

/** A link that comes again replaces its earlier row, so that the receiver answers the latest share. */
function withReceipts(earlier: Receipt[], later: Receipt[]): Receipt[] {
  const again = new Set(later.flatMap(({ links }) => links.flatMap(({ url }) => (url ? linkIdentity(url) : []))));
  const thinned = earlier.map((receipt) => ({
    ...receipt,
    links: receipt.links.filter(({ url }) => !url || !again.has(linkIdentity(url))),
  }));
  return [...(again.size > 0 ? thinned : earlier), ...later];
}

const ArrivalsContext = createContext<Arrivals | null>(null);

export function useArrivals(): Arrivals {
  const arrivals = useContext(ArrivalsContext);
  if (!arrivals) throw new Error('There is no ArrivalsProvider above this component.');
  return arrivals;
}

/** Takes in shares whichever screen is showing, and calls `onArrive` when there is something for the receiver. */
export function ArrivalsProvider({ onArrive, children }: { onArrive(): void; children: ReactNode }): ReactElement {
  const { api, shares, foreground } = useApp();
  const untitled = useT()('share.untitled.photo');
  const [arrived, setArrived] = useState(NOTHING);
  const closings = useRef(0);

  const receive = useCallback(
    async (mayAsk: boolean) => {
      const receipts: Receipt[] = [];
      const unsaved: Share[] = [];
      let shownAt: number | undefined;
      const outcome = await outcomeOf(async () => {
        unsaved.push(...(await shares.list()));
        if (unsaved.some(({ photoUris }) => photoUris)) {
          setArrived((before) => ({ ...before, shared: true, isSaving: true }));
          shownAt = closings.current;
          onArrive();
        }
        for (const share of mayAsk ? [] : unsaved.filter((one) => !isText(one))) {
          const receipt = await (share.photoUris ? api.saveSharedPhotos(share, untitled) : api.saveShare(share));
          unsaved.splice(unsaved.indexOf(share), 1);
          if (receipt) receipts.push(receipt);
        }
      });
      const problem = outcome.ok ? null : outcome.problem;
      // Someone who left while their pictures were being stored is brought back only if something is amiss.
      const hasLeft = shownAt !== undefined && shownAt !== closings.current;
      if (hasLeft && unsaved.length === 0 && receipts.every(isWhole)) return;
      const news = receipts.length > 0 || unsaved.length > 0;
      setArrived((before) => ({
        unsaved,
        problem,
        receipts: withReceipts(before.receipts, receipts),
        shared: before.shared || news,
      }));
      if (receipts.some(({ saved }) => saved > 0)) haptic('saved');
      if (news) onArrive();
    },
    [api, shares, onArrive, untitled],
  );

  useEffect(() => {
    // One at a time, so that a slow look cannot bring back a share that a later one has saved.
    let turn = Promise.resolve();
    const look = (): void => void (turn = turn.then(() => receive(shares.needsConsent)));
    const subscriptions = [shares.subscribe(look), foreground.subscribe(() => foreground.get() && look())];
    look();
    return () => subscriptions.forEach((unsubscribe) => unsubscribe());
  }, [shares, foreground, receive]);

  const settleText = useCallback(
    (share: Share, receipt: Receipt | null) =>
      setArrived((before) => ({
        ...before,
        unsaved: before.unsaved.filter(({ id }) => id !== share.id),
        receipts: receipt ? [...before.receipts, receipt] : before.receipts,
      })),
    [],
  );

  const arrivals = useMemo<Arrivals>(
    () => ({
      ...arrived,
      saveUnsaved: () => receive(false),
      async saveText(share) {
        const receipt = await api.saveSharedText(share);
        settleText(share, receipt);
        haptic('saved');
        for (const { savedAs } of receipt?.links ?? []) void outcomeOf(() => api.suggestForItem(savedAs));
      },
      async declineText(share) {
        await shares.remove(share.id);
        settleText(share, null);
      },
      show(receipt, continues) {
        if (receipt.saved > 0) haptic('saved');
        const settled = (earlier: Receipt): Receipt => (earlier === continues ? { ...earlier, overflow: [] } : earlier);
        setArrived((before) => ({ ...before, receipts: withReceipts(before.receipts.map(settled), [receipt]) }));
        onArrive();
      },
      clear() {
        // Closing an offer declines it. A share that failed to save stays, and is tried again.
        if (!arrived.problem) for (const { id } of arrived.unsaved) void outcomeOf(() => shares.remove(id));
        closings.current++;
        setArrived(NOTHING);
      },
    }),
    [api, arrived, receive, settleText, onArrive, shares],
  );
  return <ArrivalsContext value={arrivals}>{children}</ArrivalsContext>;
}
