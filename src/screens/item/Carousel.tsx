import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { memo, useCallback, useEffect, useRef, useState, type ReactElement } from 'react';
import { Pressable, ScrollView, View, type ScrollViewInstance } from 'react-native';
import type { ItemDetail } from '../../core/library/browse';
import { hostOf } from '../../core/links/url';
import { useT } from '../../i18n';
import { useImageUri, useLinkImage } from '../../queries/read';
import { oncePerTap } from '../../ui/double-tap';
import { IconButton } from '../../ui/IconButton';
import { Photo } from '../../ui/Photo';
import { Text } from '../../ui/Text';
import { radius, space, themed, TOUCH } from '../../ui/theme';
import { CardPhoto } from '../shared/CardPhoto';
import { StoredPhoto } from '../shared/StoredPhoto';

const useStyles = themed((colours) => ({
  frame: {
    width: '100%',
    aspectRatio: 1.4,
    borderRadius: radius.md,
    overflow: 'hidden',
    backgroundColor: colours.sunken,
  },
  blank: { aspectRatio: 2.8 },
  slide: { height: '100%', borderRadius: 0 },
  arrow: { position: 'absolute', top: '50%', marginTop: -TOUCH / 2 },
  previous: { left: space.sm },
  next: { right: space.sm },
  count: {
    position: 'absolute',
    right: space.sm,
    bottom: space.sm,
    paddingHorizontal: space.sm,
    paddingVertical: 2,
    borderRadius: radius.sm,
    overflow: 'hidden',
    backgroundColor: colours.inverse,
  },
}));

interface SlideProps {
  linkUrl: string;
  url: string;
  width: number;
  /** A picture is loaded only when it, or a neighbour, is shown. */
  near: boolean;
  onMissing(url: string): void;
}

function Slide({ linkUrl, url, width, near, onMissing }: SlideProps): ReactElement {
  const styles = useStyles();
  const name = useLinkImage(linkUrl, url, near);
  useEffect(() => void (name === null && onMissing(url)), [name, url, onMissing]);
  return <Photo uri={useImageUri(name)} site={hostOf(linkUrl)} style={[styles.slide, { width }]} />;
}

type OwnPhotoProps = Pick<SlideProps, 'width' | 'near'> & { name: string; onPress(): void };

/** A shortcut for the thumb and the mouse. The carousel is one image to a screen reader. */
function OwnPhoto({ name, width, near, onPress }: OwnPhotoProps): ReactElement {
  const styles = useStyles();
  return (
    <Pressable accessible={false} tabIndex={-1} onPress={oncePerTap(onPress)} style={[styles.slide, { width }]}>
      {near && <StoredPhoto name={name} style={styles.slide} />}
    </Pressable>
  );
}

type Picture = { name: string } | { linkUrl: string; url: string };

/** The card's own picture comes first: the photo that the user chose, else the pages' pictures. */
function picturesOf({ links, photos, coverPhoto }: ItemDetail): Picture[] {
  return [
    ...photos.filter(({ name }) => name === coverPhoto),
    ...links.flatMap((link) => link.imageUrls.map((url) => ({ linkUrl: link.url, url }))),
    ...photos.filter(({ name }) => name !== coverPhoto),
  ];
}

interface Props {
  item: ItemDetail;
  onOpenPhoto(name: string): void;
}

export const Carousel = memo(function Carousel({ item, onOpenPhoto }: Props): ReactElement {
  const t = useT();
  const styles = useStyles();
  const scroll = useRef<ScrollViewInstance>(null);
  const [width, setWidth] = useState(0);
  const [scrolledTo, setScrolledTo] = useState(0);
  const [missing, setMissing] = useState<string[]>([]);
  const onMissing = useCallback((url: string) => setMissing((urls) => [...urls, url]), []);

  const slides = picturesOf(item).filter((slide) => 'name' in slide || !missing.includes(slide.url));
  if (slides.length === 0) return <CardPhoto card={item} style={item.localThumbPath ? styles.frame : styles.blank} />;

  const shown = Math.min(scrolledTo, slides.length - 1);
  const turn = (by: number): void => scroll.current?.scrollTo({ x: (shown + by) * width });
  return (
    <View style={styles.frame} onLayout={({ nativeEvent }) => setWidth((last) => nativeEvent.layout.width || last)}>
      <ScrollView
        ref={scroll}
        horizontal
        pagingEnabled
        tabIndex={slides.length > 1 ? 0 : undefined}
        role="img"
        aria-label={t('item.photo', { number: shown + 1, total: slides.length })}
        showsHorizontalScrollIndicator={false}
        scrollEventThrottle={50}
        onScroll={({ nativeEvent }) => setScrolledTo(Math.max(0, Math.round(nativeEvent.contentOffset.x / width)))}
      >
        {slides.map((slide, i) =>
          'name' in slide ? (
            <OwnPhoto
              key={slide.name}
              name={slide.name}
              width={width}
              near={Math.abs(i - shown) <= 1}
              onPress={() => onOpenPhoto(slide.name)}
            />
          ) : (
            <Slide
              key={`${slide.linkUrl} ${slide.url}`}
              {...slide}
              width={width}
              near={i <= shown + 1}
              onMissing={onMissing}
            />
          ),
        )}
      </ScrollView>
      {shown > 0 && (
        <IconButton
          kind="floating"
          repeats
          icon={ChevronLeft}
          label={t('item.previousPhoto')}
          onPress={() => turn(-1)}
          style={[styles.arrow, styles.previous]}
        />
      )}
      {shown < slides.length - 1 && (
        <IconButton
          kind="floating"
          repeats
          icon={ChevronRight}
          label={t('item.nextPhoto')}
          onPress={() => turn(1)}
          style={[styles.arrow, styles.next]}
        />
      )}
      {slides.length > 1 && (
        <Text variant="caption" tone="onInverse" aria-hidden style={styles.count}>
          {shown + 1} / {slides.length}
        </Text>
      )}
    </View>
  );
});
