import { createI18n, type Language } from '../../../../i18n';
import { jpegOf } from '../../../../platform/testing/jpeg';
import { presenterFor } from '../../../../screens/itinerary/page/draw';
import { GENRE_COLOURS } from '../../../../ui/theme/colours';
import { startDays } from '../../../plans/testing/days';
import { UNWATCHED } from '../../../task';
import type { Device } from '../../../testing/device';
import { addPhoto, addPicture, fileOf } from '../../testing/transfers';
import type { Extra } from '../private';
import type { Subject } from '../scope';
import type { ShareFormat } from '../share';

interface Choices {
  format?: ShareFormat;
  extras?: readonly Extra[];
  language?: Language;
}

export async function fileFrom(
  device: Device,
  subject: Subject,
  { format = 'page', extras = [], language = 'en' }: Choices = {},
) {
  const presenter = presenterFor({
    language,
    t: createI18n(language).t,
    distance: ({ km }) => `${km.toFixed(1)} km`,
    duration: (minutes) => `${minutes} min`,
    dayColour: (index) => GENRE_COLOURS[index % GENRE_COLOURS.length],
  });
  const pieces: Uint8Array[] = [];
  await device.app.idle();
  await device.api.shareItinerary(
    { subject, format, extras, presenter },
    (_, fill) => fill({ write: async (bytes) => void pieces.push(bytes) }).then(() => true),
    UNWATCHED,
  );
  return Buffer.concat(pieces).toString();
}

export const previewed = (device: Device, page: string) => device.api.previewItinerary(fileOf(page), UNWATCHED);

export async function receive(device: Device, page: string, { placesOnly = false, watcher = UNWATCHED } = {}) {
  const preview = await previewed(device, page);
  if (!preview || preview === 'otherKind' || 'problem' in preview) throw new Error(JSON.stringify(preview));
  return (await device.api.receiveItinerary(preview, { placesOnly }, watcher))!;
}

/** Three days from a hotel: Aoi and a reservation at Bekko, then Chaya, then nothing. Daiku is an idea. */
export async function startSharing() {
  const days = await startDays(5);
  const { device, api, ids, tripId, ideasId, dayIds } = days;
  for (const [i, shopName] of ['Aoi', 'Bekko', 'Chaya', 'Daiku', 'Hotel'].entries())
    await api.editItem(ids[i], { shopName });
  await api.setBases(tripId, { '2030-04-01': ids[4], '2030-04-02': ids[4] });
  for (const [i, day] of [0, 0, 1].entries()) await api.moveStop(ideasId, ids[i], dayIds[day]);
  await api.reorderStops(dayIds[0], [ids[0], ids[1]]);
  await api.editStop(dayIds[0], ids[1], { time: '19:00', stayMinutes: 90, note: 'SECRET booking' });
  await api.editItem(ids[0], { note: 'SECRET note', details: 'SECRET details', hours: 'Tu-Su 09:00-17:00' });
  await addPicture(device, ids[0], 'https://example.com/aoi.jpg', jpegOf(800, 600));
  await addPhoto(device, ids[0], jpegOf(2048, 1536));
  const subject: Subject = { kind: 'trip', id: tripId };
  return { ...days, subject, file: (choices?: Choices) => fileFrom(device, subject, choices) };
}
