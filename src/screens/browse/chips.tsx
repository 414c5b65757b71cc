/** The chips that both the strip and the sheet of filters show. */
import Check from 'lucide-react-native/icons/check';
import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import Clock from 'lucide-react-native/icons/clock';
import Flag from 'lucide-react-native/icons/flag';
import Hash from 'lucide-react-native/icons/hash';
import type { ReactElement } from 'react';
import type { City } from '../../core/library/cities';
import type { Tag } from '../../core/library/tags';
import type { Verdict } from '../../core/model';
import { useLanguage, useT } from '../../i18n';
import { Chip } from '../../ui/Chip';
import { VerdictChips } from '../journal/verdicts';
import { useAct } from '../shared/act';
import { cityName } from '../shared/area-text';
import { useFilter, useFilterActions } from './browsing';

export function ToVisitChip(): ReactElement {
  const t = useT();
  const act = useAct();
  const { change } = useFilterActions();
  const selected = useFilter().toVisit === true;

  async function toggle(): Promise<void> {
    if (selected) change({ toVisit: undefined });
    else if ((await act((api) => api.checkFeature('toVisit'))).ok) change({ toVisit: true });
  }
  return <Chip icon={Flag} label={t('common.card.toVisit')} selected={selected} onPress={toggle} />;
}

export function BeenChip({ been }: { been: boolean }): ReactElement {
  const t = useT();
  const { change } = useFilterActions();
  const selected = useFilter().been === been;
  return (
    <Chip
      icon={been ? Check : CircleDashed}
      label={t(been ? 'home.filters.been' : 'home.filters.notYet')}
      selected={selected}
      onPress={() => change({ been: selected ? undefined : been })}
    />
  );
}

export function OpenNowChip(): ReactElement {
  const t = useT();
  const { change } = useFilterActions();
  const selected = useFilter().open === true;
  return (
    <Chip
      icon={Clock}
      label={t('hours.openNow')}
      selected={selected}
      onPress={() => change({ open: selected ? undefined : true })}
    />
  );
}

export function VerdictFilter({ offered }: { offered?: Verdict[] }): ReactElement {
  const { change } = useFilterActions();
  const { verdict = null } = useFilter();
  return <VerdictChips offered={offered} value={verdict} onChange={(next) => change({ verdict: next ?? undefined })} />;
}

export function CityChip({ city: { id, names, count } }: { city: City }): ReactElement {
  const t = useT();
  const { change } = useFilterActions();
  const selected = useFilter().cityId === id;
  return (
    <Chip
      label={t('home.filters.counted', { name: cityName(names, useLanguage()), count })}
      selected={selected}
      onPress={() => change({ cityId: selected ? undefined : id })}
    />
  );
}

export function TagChip({ tag: { id, name, count } }: { tag: Tag }): ReactElement {
  const t = useT();
  const { change } = useFilterActions();
  const selected = useFilter().tagId === id;
  return (
    <Chip
      icon={Hash}
      label={t('home.filters.counted', { name, count })}
      selected={selected}
      onPress={() => change({ tagId: selected ? undefined : id })}
    />
  );
}
