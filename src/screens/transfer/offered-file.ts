import { useContext, useEffect, useEffectEvent } from 'react';
import { createEvents } from '../../core/events';
import { VisibleContext } from '../../queries/read';
import type { ChosenFile } from '../../ui/device/file-shapes';

type Taker = 'Import' | 'Backup';

// A file cannot travel in a route's parameters, which become the page's address.
let offer: { to: Taker; file: ChosenFile } | null = null;
const offers = createEvents();

/** Leaves a file for a screen that is open, or is about to be. */
export function offerFile(to: Taker, file: ChosenFile): void {
  if (offer && offer.file !== file) offer.file.release();
  offer = { to, file };
  offers.emit();
}

/** Takes a file that was left for this screen, once the screen is shown and `ready`. */
export function useOfferedFile(screen: Taker, ready: boolean, onOffer: (file: ChosenFile) => void): void {
  const wanted = useContext(VisibleContext) && ready;
  const take = useEffectEvent(() => {
    if (offer?.to !== screen) return;
    const { file } = offer;
    offer = null;
    onOffer(file);
  });
  useEffect(() => {
    if (!wanted) return undefined;
    take();
    return offers.subscribe(() => take());
  }, [wanted]);
}
