import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';
import { Icon } from '../Icon';
import { Text } from '../Text';
import { radius, themed, TOUCH, useColours } from '../theme';
import { ON_GENRE } from '../theme/colours';
import type { MapMarker } from './props';

export type MarkerLook = Omit<MapMarker, 'id' | 'lat' | 'lng' | 'label'>;

/** In a square of `TOUCH`: a round head of radius 16 about (22, 18), and a point at the foot. */
const DROP = 'M22 42.5C19.5 36 6 30.5 6 18a16 16 0 0 1 32 0c0 12.5-13.5 18-16 24.5z';
const HEAD_ABOVE_MIDDLE = 4;
const SELECTED_SCALE = 1.3;
const RING_WIDTH = 4.5;
const CAPTION = { width: 104, height: 18 };
const SHADOW = 'rgba(30, 18, 8, 0.2)';

const hasPoint = ({ shares, approximate }: MarkerLook): boolean => !shares && !approximate;

/** The square that a marker's shape fills. A cluster grows with its count. */
export function sideOf({ shares, number = 1, selected }: MarkerLook): number {
  if (shares) return TOUCH + 4 * Math.min(4, Math.floor(Math.log10(number)));
  return Math.round(TOUCH * (selected ? SELECTED_SCALE : 1));
}

/** A marker's size, and how far from its top the place itself is. */
export function boxOf(look: MarkerLook): { width: number; height: number; anchor: number } {
  const side = sideOf(look);
  return {
    width: look.caption ? CAPTION.width : side,
    height: side + (look.caption ? CAPTION.height : 0),
    anchor: hasPoint(look) ? side - 1 : side / 2,
  };
}

/** Differs whenever two markers would be drawn differently. */
export const lookKey = ({ colour, icon, badge, number, caption, approximate, selected, shares }: MarkerLook): string =>
  JSON.stringify([colour, icon?.displayName, badge?.displayName, number, caption, approximate, selected, shares]);

export const layerOf = ({ selected, shares }: MarkerLook): number => (selected ? 3 : shares ? 2 : 1);

const useStyles = themed((colours) => ({
  box: { alignItems: 'center' },
  face: { alignItems: 'center', justifyContent: 'center' },
  count: { fontSize: 13, lineHeight: 16, fontWeight: '700' },
  onColour: { color: ON_GENRE, fontSize: 15, lineHeight: 18 },
  // Inside the marker's square, since Android draws a marker as a bitmap of that size.
  badge: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: 20,
    height: 20,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    borderWidth: 1.5,
    borderColor: colours.surface,
    backgroundColor: colours.inverse,
  },
  caption: {
    maxWidth: CAPTION.width,
    paddingHorizontal: 6,
    borderRadius: radius.pill,
    overflow: 'hidden',
    backgroundColor: colours.surface,
    fontSize: 11,
    lineHeight: CAPTION.height,
  },
  position: {
    width: 22,
    height: 22,
    borderRadius: radius.pill,
    borderWidth: 3,
    borderColor: ON_GENRE,
    backgroundColor: '#1A73E8',
    boxShadow: '0 0 0 7px rgba(26, 115, 232, 0.2)',
  },
}));

function Ring({ shares = [], number = 1 }: MarkerLook): ReactElement {
  const { surface } = useColours();
  const round = 2 * Math.PI * 16.5;
  const gap = shares.length > 1 ? 1.2 : 0;
  let start = -round / 4;
  return (
    <>
      <Circle cx={22} cy={23} r={21} fill={SHADOW} />
      <Circle cx={22} cy={22} r={20.5} fill={surface} />
      {shares.map(({ colour, count }, at) => {
        const length = (round * count) / number;
        const drawn = Math.max(length - gap, length / 2);
        const offset = -start;
        start += length;
        return (
          <Circle
            key={at}
            {...{ cx: 22, cy: 22, r: 16.5, fill: 'none', stroke: colour, strokeWidth: RING_WIDTH }}
            strokeDasharray={[drawn, round - drawn]}
            strokeDashoffset={(offset + round) % round}
          />
        );
      })}
    </>
  );
}

function Outline(look: MarkerLook): ReactElement {
  const { surface } = useColours();
  const { colour } = look;
  if (look.shares) return <Ring {...look} />;
  if (look.approximate)
    return (
      <>
        <Circle cx={22} cy={22} r={22} fill={colour} fillOpacity={0.22} />
        <Circle cx={22} cy={22} r={15} fill={surface} stroke={colour} strokeWidth={2.5} strokeDasharray={[5, 2.85]} />
      </>
    );
  return (
    <>
      <Path d={DROP} fill={SHADOW} stroke={SHADOW} strokeWidth={2} transform="translate(0 1)" />
      <Path d={DROP} fill={colour} stroke={ON_GENRE} strokeWidth={2} strokeLinejoin="round" />
    </>
  );
}

export function MarkerShape({ look }: { look: MarkerLook }): ReactElement {
  const styles = useStyles();
  const { icon, badge, number, caption } = look;
  const { width, height } = boxOf(look);
  const side = sideOf(look);
  const scale = side / TOUCH;
  const filled = hasPoint(look);
  return (
    <View collapsable={false} style={[styles.box, { width, height }]}>
      <View style={{ width: side, height: side }}>
        <Svg width={side} height={side} viewBox={`0 0 ${TOUCH} ${TOUCH}`} aria-hidden>
          <Outline {...look} />
        </Svg>
        <View style={[StyleSheet.absoluteFill, styles.face, filled && { bottom: 2 * HEAD_ABOVE_MIDDLE * scale }]}>
          {number === undefined ? (
            icon && <Icon shape={icon} size={Math.round(17 * scale)} colour={filled ? ON_GENRE : undefined} />
          ) : (
            <Text allowFontScaling={false} style={[styles.count, filled && styles.onColour]}>
              {String(number)}
            </Text>
          )}
        </View>
        {badge && (
          <View style={styles.badge}>
            <Icon shape={badge} size={12} tone="onInverse" />
          </View>
        )}
      </View>
      {caption ? (
        <Text variant="label" numberOfLines={1} allowFontScaling={false} style={styles.caption}>
          {caption}
        </Text>
      ) : null}
    </View>
  );
}

/** Where the user is. */
export function PositionDot(): ReactElement {
  return <View style={useStyles().position} />;
}
