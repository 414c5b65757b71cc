/** One place of a shared page, as a stop, a hotel or an idea. */
import type { Card } from '../../../core/library/cards';
import type { Item, Visit } from '../../../core/library/item';
import { isMapLink } from '../../../core/links/map/read';
import { isWebLink } from '../../../core/links/url';
import { directionsThrough, type TravelMode } from '../../../core/plans/directions';
import { mapLinkOf, placeName } from '../../../core/plans/place';
import { linkCoverOf } from '../../../core/transfer/itinerary/itinerary';
import { markup, type Markup } from '../../../core/transfer/itinerary/markup';
import { formatDate } from '../../../i18n/dates';
import { areaText } from '../../shared/area-text';
import { dotted, type Page } from './context';

/** Its post's picture, or else the first photo, if those are shared. */
const coverNameOf = (item: Item): string | undefined => linkCoverOf(item) ?? item.photos[0]?.name;

export function coverFor({ items, pictures }: Page, { id }: Card): Markup | undefined {
  const item = items.get(id);
  return item && pictures.get(coverNameOf(item) ?? '');
}

function visitLine({ t, language }: Page, { day, verdict, text }: Visit): Markup {
  const when = dotted(
    t('itinerary.page.visit'),
    formatDate(language, day, 'full'),
    verdict && t(`journal.verdicts.${verdict}`),
  );
  return markup`<p class="note"><small>${when}</small>${text}</p>`;
}

/** What the sender ticked. An item has none of the rest. */
function extras(page: Page, item: Item | undefined): Markup | null {
  if (!item || page.told.has(item.id)) return null;
  page.told.add(item.id);
  const notes = [item.note, item.details].filter(Boolean).map((text) => markup`<p class="note">${text}</p>`);
  const photos = item.photos.flatMap(({ name }) => (name === coverNameOf(item) ? [] : (page.pictures.get(name) ?? [])));
  return markup`${notes}${item.visits.map((visit) => visitLine(page, visit))}
    ${photos.length > 0 && markup`<div class="photos">${photos}</div>`}`;
}

function links({ t }: Page, card: Card, mode: TravelMode): Markup {
  const source = isWebLink(card.url) && !isMapLink(card.url) ? card.url : null;
  const all = [
    [t('itinerary.page.map'), mapLinkOf(card)],
    [t('itinerary.page.directions'), directionsThrough([card], { target: 'googleMobileSite', mode })?.url],
    [t('itinerary.page.source'), source],
  ];
  return markup`<p class="links">${all.map(([label, url]) => url && markup`<a href="${url}">${label}</a>`)}</p>`;
}

interface Setting {
  /** For its link to directions. */
  mode: TravelMode;
  /** Over its name. */
  when?: Markup | string;
  warning?: string | null;
  /** The stop's own. */
  note?: string;
}

export function place(page: Page, card: Card, { mode, when, warning, note }: Setting): Markup {
  const { t, language } = page;
  const isApproximate = card.pin && card.pin.precision !== 'exact' && !card.address;
  const where = dotted(card.address ?? areaText(card.area, language), isApproximate && t('plans.approximate'));
  return markup`<div class="place">
    ${coverFor(page, card)}
    ${when && markup`<p class="when">${when}</p>`}
    <h3>${placeName(card)}</h3>
    ${[where, card.hours].map((text) => text && markup`<p class="fact">${text}</p>`)}
    ${warning && markup`<p class="warning">${warning}</p>`}
    ${note && markup`<p class="note">${note}</p>`}
    ${extras(page, page.items.get(card.id))}
    ${links(page, card, mode)}
  </div>`;
}
