import Link from 'lucide-react-native/icons/link';
import MapPinPlus from 'lucide-react-native/icons/map-pin-plus';
import { useDeferredValue, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { ItemDetail } from '../../core/library/browse';
import { placeName } from '../../core/plans/place';
import { useT } from '../../i18n';
import { useFormatDate } from '../../i18n/dates';
import { Group, Row } from '../../ui/Group';
import { Stack } from '../../ui/Stack';
import { Text } from '../../ui/Text';
import { space, useIsWide } from '../../ui/theme';
import { HoursSection } from '../hours/HoursSection';
import { AddPhotosRow } from '../journal/AddPhotosRow';
import { PhotoViewer } from '../journal/PhotoViewer';
import type { VisitForm } from '../journal/visit-form';
import { Visits } from '../journal/Visits';
import { VisitSheet } from '../journal/VisitSheet';
import { OrganizeSection } from '../organize/OrganizeSection';
import { LikelyTwin } from '../shared/LikelyTwin';
import { useVerbs } from '../shared/verbs';
import { Actions } from './Actions';
import { Carousel } from './Carousel';
import type { ItemForm } from './form';
import { Heading, leadsWithName, titleRepeatsName } from './Heading';
import { Labels } from './Labels';
import { LinkSheet } from './LinkSheet';
import { Notes } from './Notes';
import { PlaceSection } from './PlaceSection';
import { Posts } from './Posts';
import { Prices } from './Prices';
import { Recipes } from './Recipes';
import { SamePlaceRow } from './SamePlaceRow';
import { TextField } from './TextField';

const styles = StyleSheet.create({ spread: { flexDirection: 'row', gap: space.xxl + space.lg } });

interface Props {
  item: ItemDetail;
  form: ItemForm;
  visitForm: VisitForm;
}

/** All that is known of an item, in the order in which it is read. In a wide window it is two pages side by side. */
export function ItemPage({ item, form, visitForm }: Props): ReactElement {
  const t = useT();
  const wide = useIsWide();
  const formatDate = useFormatDate();
  const { change, store } = form;
  const { title, shopName, address, genreId, tagInput } = form.values;
  const verbs = useVerbs()({ ...item, genreId });
  const [linkSheet, setLinkSheet] = useState<{ replaces?: string } | null>(null);
  const [placeAsked, setPlaceAsked] = useState(false);
  const [photoInView, setPhotoInView] = useState<string | null>(null);
  // The first page answers the tap. The second is drawn straight after.
  const opened = useDeferredValue(true, false);

  const hasPlace = verbs.kind === 'place' || placeAsked || Boolean(item.shopName ?? (shopName || address));
  const hasSeveralPosts = item.links.length > 1;
  const hasVisits = item.visits.length > 0;
  const visits = (
    <Visits key="visits" item={item} kind={verbs.kind} onEdit={visitForm.start} onOpenPhoto={setPhotoInView} />
  );
  const posts = <Posts item={item} form={form} onEditLink={(url) => setLinkSheet({ replaces: url })} />;
  const texts = (
    <Stack key="texts" gap="none">
      {!hasSeveralPosts && posts}
      <Notes item={item} form={form} />
    </Stack>
  );

  return (
    <Stack gap="lg" style={wide && styles.spread}>
      <Stack gap="md" fill={wide}>
        <Stack gap="xs">
          <Carousel item={item} onOpenPhoto={setPhotoInView} />
          <Heading item={item} form={form} verbs={verbs} />
          <Prices item={item} />
        </Stack>
        <Actions item={item} form={form} verbs={verbs} onEditVisit={visitForm.start} />
        <LikelyTwin id={item.id} />
        {/* By their keys, the two change places at the first visit without losing the keyboard's focus. */}
        <Stack gap={hasVisits ? 'md' : 'none'}>{hasVisits ? [visits, texts] : [texts, visits]}</Stack>
        {hasSeveralPosts && wide && posts}
      </Stack>
      <Stack gap="lg" fill={wide}>
        {opened && (
          <>
            <Recipes item={item} isRecipe={verbs.kind === 'recipe'} />
            <OrganizeSection item={item} form={form} />
            {(hasPlace || item.hours !== null) && <HoursSection item={item} />}
            {hasPlace && (
              <PlaceSection {...{ item, shopName, address, change, store }} withName={!leadsWithName(item, verbs)} />
            )}
            {hasSeveralPosts && !wide && posts}
            {titleRepeatsName(item, verbs) && (
              <TextField name="title" labelHidden={false} value={title} change={change} />
            )}
            <Labels {...{ genreId, tagInput, change }} />
            <Group>
              <Row
                icon={Link}
                title={t(item.url ? 'item.link.another' : 'item.add.link')}
                onPress={() => setLinkSheet({})}
              />
              <AddPhotosRow itemId={item.id} />
              {!hasPlace && <Row icon={MapPinPlus} title={t('item.putOnMap')} onPress={() => setPlaceAsked(true)} />}
              <SamePlaceRow id={item.id} isPlace={verbs.kind === 'place'} />
            </Group>
            <Text variant="caption" tone="muted" centred>
              {t('item.savedOn', { date: formatDate(item.createdAt, 'full') })}
            </Text>
          </>
        )}
      </Stack>
      <VisitSheet
        item={item}
        name={verbs.kind === 'place' ? placeName(item) : item.title}
        kind={verbs.kind}
        form={visitForm}
      />
      <PhotoViewer item={item} name={photoInView} onShow={setPhotoInView} />
      {linkSheet && <LinkSheet id={item.id} {...linkSheet} form={form} onClose={() => setLinkSheet(null)} />}
    </Stack>
  );
}
