import CheckCheck from 'lucide-react-native/icons/check-check';
import Flag from 'lucide-react-native/icons/flag';
import Lightbulb from 'lucide-react-native/icons/lightbulb';
import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import MapPin from 'lucide-react-native/icons/map-pin';
import Plus from 'lucide-react-native/icons/plus';
import { useEffect, useRef, useState, type ReactElement, type SetStateAction } from 'react';
import { StyleSheet } from 'react-native';
import type { Card } from '../../core/library/cards';
import type { ItemFilter } from '../../core/library/filter';
import type { Day } from '../../core/model';
import { placeName } from '../../core/plans/place';
import { MOST_IDEAS } from '../../core/plans/plan';
import { MOST_NEARBY, type Distance } from '../../core/plans/route';
import { useLanguage, useT } from '../../i18n';
import { useCards, useRead, useSteadyRead } from '../../queries/read';
import { Button } from '../../ui/Button';
import { Chip, ChipStrip } from '../../ui/Chip';
import { EmptyState } from '../../ui/EmptyState';
import { List, type ListRef } from '../../ui/List';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { useToast } from '../../ui/Toast';
import { Touchable } from '../../ui/Touchable';
import { useNavigator } from '../routes';
import { useAct } from '../shared/act';
import { areaText, cityName } from '../shared/area-text';
import { Filters } from '../shared/Filters';
import { ItemRow } from '../shared/ItemRow';
import { Sheet } from '../shared/Sheet';
import { HoursThatDay } from './HoursThatDay';
import { idsOf } from './stop-edits';
import { Tick } from './Tick';
import { useFormatDistance } from './wording';

interface Props {
  /** Only ideas need no pin. A base is one place, and is taken as soon as it is pressed. */
  purpose: 'stops' | 'ideas' | 'base';
  /** The ids of items that are not offered. */
  taken?: string[];
  /** How many can be picked. */
  room?: number;
  /** What lies near these is offered first. */
  near?: Card[];
  /** A trip's ideas, which are offered before even that. */
  ideas?: Card[];
  /** The day that stops are picked for. */
  date?: Day | null;
  onPick(itemIds: string[]): Promise<void> | void;
  onClose(): void;
}

type Candidate = Card & { distance?: Distance };
type Source = 'ideas' | 'near' | 'newest';

const MOST_CITIES = 12;

const styles = StyleSheet.create({ list: { paddingHorizontal: space.lg } });

/** Chooses saved items, in the order in which they are ticked. */
export function PlacePicker({
  purpose,
  taken = [],
  room = 1,
  near = [],
  ideas = [],
  date,
  onPick,
  onClose,
}: Props): ReactElement {
  const t = useT();
  const act = useAct();
  const toast = useToast();
  const navigation = useNavigator();
  const language = useLanguage();
  const formatDistance = useFormatDistance();
  const list = useRef<ListRef<Candidate>>(null);
  const added = useRef(new Map<string, string>());
  const unfiltered = purpose === 'ideas' ? {} : { pinned: true };
  const [filter, setFilter] = useState<ItemFilter>(unfiltered);
  const [picked, setPicked] = useState<string[]>([]);
  const [busy, setBusy] = useState(false);
  const anchors = idsOf(near.filter(({ pin }) => pin));
  const pinnedIdeas = ideas.filter(({ id, pin }) => pin && !taken.includes(id));
  const ofLibrary: Source = anchors.length > 0 ? 'near' : 'newest';
  const [source, setSource] = useState<Source>(pinnedIdeas.length > 0 ? 'ideas' : ofLibrary);

  const cities = useRead('listCities')?.slice(0, MOST_CITIES) ?? [];
  const newest = useCards(source === 'newest' ? filter : unfiltered);
  const nearest = useSteadyRead('listCardsNearStops', filter, source === 'near' ? anchors : []);
  const cards = { ideas: pinnedIdeas, near: nearest, newest: newest.cards }[source]?.filter(
    ({ id }) => !taken.includes(id),
  );
  const { search } = filter;
  const filtered = Boolean(search ?? filter.genreId ?? filter.toVisit ?? filter.cityId);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [filter, source]);

  /** A filter is of the whole library. */
  function refine(change: SetStateAction<ItemFilter>): void {
    setFilter(change);
    setSource((now) => (now === 'ideas' ? ofLibrary : now));
  }

  function choose(ids: string[]): void {
    if (ids.length <= room) return setPicked(ids);
    toast({
      text: t(`common.problem.${purpose === 'ideas' ? 'tooManyIdeas' : 'tooManyStops'}`, { limit: MOST_IDEAS }),
    });
  }

  async function chooseAll(): Promise<void> {
    const all = await act((api) => api.listItemIds(filter));
    if (all.ok) choose([...new Set([...picked, ...all.value])].filter((id) => !taken.includes(id)));
  }

  async function finish(ids: string[]): Promise<void> {
    setBusy(true);
    await onPick(ids);
    setBusy(false);
  }

  /** A stop or a base needs a pin, so it is looked for at once, and is offered here on coming back. */
  async function addNew(name: string): Promise<void> {
    // One that was added but given no pin is still not listed, and must not be added twice.
    const earlier = added.current.get(name);
    const saved = await act(
      async (api) => earlier ?? (await api.saveWithoutLink({ name, untitled: name, isPlace: true })).id,
    );
    if (!saved.ok) return;
    added.current.set(name, saved.value);
    if (purpose === 'ideas') choose([...new Set([...picked, saved.value])]);
    else navigation.navigate('FindPlace', { id: saved.value });
  }

  function row({ item }: { item: Candidate }): ReactElement {
    const where = item.address ?? (areaText(item.area, language) || (item.pin ? '' : t('plans.noPin')));
    const detail = [item.distance && formatDistance(item.distance), where].filter(Boolean).join(' · ');
    const words = { card: item, title: placeName(item), detail, below: <HoursThatDay card={item} date={date} /> };
    if (purpose === 'base') return <ItemRow {...words} onPress={() => void finish([item.id])} />;
    const checked = picked.includes(item.id);
    const toggle = (): void => choose(checked ? picked.filter((id) => id !== item.id) : [...picked, item.id]);
    return (
      <Touchable role="checkbox" aria-checked={checked} onPress={toggle}>
        <ItemRow {...words} trailing={<Tick checked={checked} />} />
      </Touchable>
    );
  }

  const empty = filtered ? (
    <EmptyState icon={MapPin} title={t('plans.picker.noMatch')} text={t('plans.picker.noMatchText')}>
      {search && (
        <Button icon={Plus} label={t('plans.picker.addNew', { name: search })} onPress={() => addNew(search)} />
      )}
    </EmptyState>
  ) : (
    <EmptyState icon={MapPin} title={t('plans.picker.none')} text={t(`plans.picker.${purpose}.none`)} />
  );
  const more = (
    <Text variant="caption" tone="muted" centred>
      {t('plans.picker.nearest', { most: MOST_NEARBY })}
    </Text>
  );
  const footer = purpose !== 'base' && (
    <>
      {purpose === 'ideas' && filtered && (
        <Button icon={CheckCheck} label={t('plans.picker.all')} onPress={chooseAll} />
      )}
      <Button
        kind="primary"
        label={picked.length > 0 ? t(`plans.picker.${purpose}.add`, { count: picked.length }) : t('common.add')}
        disabled={picked.length === 0}
        busy={busy}
        onPress={() => finish(picked)}
      />
    </>
  );
  const sourceChip = (own: Source): { selected: boolean; onPress(): void } => ({
    selected: source === own,
    onPress: () => setSource(source === own ? 'newest' : own),
  });

  return (
    <Sheet
      title={t(`plans.picker.${purpose}.title`)}
      scrolls={false}
      unsaved={picked.length > 0}
      {...{ onClose, footer }}
    >
      <Filters search={search} genreId={filter.genreId} onChange={refine} />
      <ChipStrip>
        {pinnedIdeas.length > 0 && <Chip icon={Lightbulb} label={t('trips.ideas')} {...sourceChip('ideas')} />}
        {anchors.length > 0 && <Chip icon={LocateFixed} label={t('plans.picker.near')} {...sourceChip('near')} />}
        <Chip
          icon={Flag}
          label={t('common.card.toVisit')}
          selected={filter.toVisit === true}
          onPress={() => refine({ ...filter, toVisit: filter.toVisit ? undefined : true })}
        />
        {cities.map(({ id, names, count }) => (
          <Chip
            key={id}
            label={t('home.filters.counted', { name: cityName(names, language), count })}
            selected={filter.cityId === id}
            onPress={() => refine({ ...filter, cityId: filter.cityId === id ? undefined : id })}
          />
        ))}
      </ChipStrip>
      <List
        ref={list}
        data={cards}
        renderItem={row}
        onEndReached={source === 'newest' ? newest.loadMore : undefined}
        ListFooterComponent={source === 'near' && nearest?.length === MOST_NEARBY ? more : null}
        ListEmptyComponent={cards ? empty : null}
        contentContainerStyle={styles.list}
      />
    </Sheet>
  );
}
