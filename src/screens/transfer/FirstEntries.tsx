import Bookmark from 'lucide-react-native/icons/bookmark';
import MapPin from 'lucide-react-native/icons/map-pin';
import type { ReactElement } from 'react';
import { hostOf } from '../../core/links/url';
import { oneLine, shorten } from '../../core/text/tidy';
import type { Entry } from '../../core/transfer/entry';
import { useT } from '../../i18n';
import { Group, Row, Section } from '../../ui/Group';

const LONGEST_LINE = 80;

const brief = (text: string): string => shorten(oneLine(text.slice(0, 4 * LONGEST_LINE)), LONGEST_LINE);

/** How the first few entries of a file were read, so that a wrong column or encoding shows before it is imported. */
export function FirstEntries({ entries }: { entries: Entry[] }): ReactElement | null {
  const t = useT();
  if (entries.length === 0) return null;
  return (
    <Section title={t('transfer.import.first')}>
      <Group>
        {entries.map(({ title, shopName, url, address, pin, note }, index) => {
          const host = url && hostOf(url);
          const name = shopName ?? (title || (pin || !host ? t('transfer.import.unnamed') : host));
          const point = pin && `${pin.lat.toFixed(4)}, ${pin.lng.toFixed(4)}`;
          const lines = [address ?? point, host, note].filter((line) => line !== name);
          return (
            <Row
              key={index}
              icon={(address ?? pin) ? MapPin : Bookmark}
              title={brief(name)}
              detail={lines.flatMap((line) => (line ? brief(line) : [])).join('\n')}
            />
          );
        })}
      </Group>
    </Section>
  );
}
