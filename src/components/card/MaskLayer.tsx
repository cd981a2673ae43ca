import { createContext, type ReactElement, useContext, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { G } from 'react-native-svg';
import { toFramedPart } from '@/domain/masks/framing';
import { boundsOf, boxPart, outlineOf } from '@/domain/masks/geometry';
import {
  grown,
  intersection,
  type Rect,
  type Size,
  scaleRect,
  shareUnder,
  WHOLE_IMAGE,
} from '@/domain/masks/rect';
import type { Framing, Part } from '@/domain/masks/schema';
import { memoize } from '@/utils/memoize';
import { MaskPart, type PaintedPart, TAG_PT } from './MaskPart';
import type { MaskLook, PaintedMask } from './maskLooks';

/** What a zoomed stage shows of its picture, in the picture's own points. */
export const ZoomedAreaContext = createContext<Rect | null>(null);

/** The sheets overlap by this much, out of sight, so that no seam opens. */
const OVERLAP_PT = 1;
const MARK_REACH_PT = 6;

/** How far a part's outlines, tag and mark reach beyond it, on screen. */
const trimOf = ({ edges, tagFill }: MaskLook): number =>
  Math.max(
    tagFill ? TAG_PT : MARK_REACH_PT,
    edges.reduce((sum, [, points]) => sum + points, 0),
  );

interface Placed extends PaintedPart {
  id: string;
  /** All that it draws on, in the picture's own points. */
  reach: Rect;
}

interface SheetProps {
  placed: Placed[];
  size: Size;
  zoom: number;
  /** In the picture's own points, like `gap`, where nothing is drawn. */
  area: Rect;
  gap: Rect | null;
  /** How many times finer than the unzoomed screen. */
  detail: number;
}

const Sheet = (props: SheetProps): ReactElement => {
  const { placed, size, zoom, area, gap, detail } = props;
  const zoomed = { width: size.width * zoom, height: size.height * zoom };
  const perPoint = { width: 1 / size.width, height: 1 / size.height };
  const holeOf = ({ part, reach }: { part: Part; reach: Rect }) => ({
    reach,
    region: outlineOf(part, zoomed),
  });
  const gaps = gap
    ? [holeOf({ part: boxPart(scaleRect(gap, perPoint)), reach: gap })]
    : [];
  const uncovering = placed.filter(({ look }) => look.uncovers);
  const others = placed.filter(({ look }) => !look.uncovers);
  const draw = (parts: Placed[], holes: typeof gaps): ReactElement[] =>
    parts.map(({ id, reach, ...painted }) => (
      <MaskPart
        key={id}
        {...painted}
        size={zoomed}
        holes={holes
          .filter((hole) => intersection(hole.reach, reach))
          .flatMap(({ region }) => region)}
      />
    ));
  // The phones cut an SVG's size down to whole points.
  const width = Math.ceil(area.w * detail);
  const height = Math.ceil(area.h * detail);
  const transform = [
    { translateX: area.x },
    { translateY: area.y },
    { scale: 1 / detail },
  ];
  return (
    <View aria-hidden style={[styles.sheet, { width, height, transform }]}>
      <Svg width={width} height={height}>
        <G
          transform={`scale(${detail / zoom}) translate(${-area.x * zoom} ${-area.y * zoom})`}
        >
          {[
            ...draw(others, [...gaps, ...uncovering.map(holeOf)]),
            ...draw(uncovering, gaps),
          ]}
        </G>
      </Svg>
    </View>
  );
};

interface Framed {
  part: Part;
  /** In the picture's own points. */
  bounds: Rect;
}

/** An unchanged part is framed once, and `MaskPart` then knows it at a glance. */
const useFramer = (
  { crop, rotation }: Framing,
  { width, height }: Size,
): ((stored: Part) => Framed) =>
  useMemo(() => {
    const size = { width, height };
    return memoize((stored: Part): Framed => {
      const part = toFramedPart(stored, { crop, rotation });
      return { part, bounds: scaleRect(boundsOf(part, size), size) };
    }, new WeakMap());
  }, [crop, rotation, width, height]);

interface Props {
  /** Later ones are drawn on top. */
  masks: readonly PaintedMask[];
  framing: Framing;
  size: Size;
  zoom: number;
}

/**
 * A phone keeps an SVG as a bitmap, which zooming blurs, and one fine enough
 * for 8× would take 64 times the memory. So the area on screen gets a fine
 * sheet of its own, and a coarse one hides the rest until a gesture ends.
 */
export const MaskLayer = ({
  masks,
  framing,
  size,
  zoom,
}: Props): ReactElement => {
  const zoomedArea = useContext(ZoomedAreaContext);
  const frame = useFramer(framing, size);
  const placed = masks.flatMap(({ id, parts, look, label, isMarked }) =>
    parts.map((stored, index): Placed => {
      const { part, bounds } = frame(stored);
      const trim = trimOf(look);
      return {
        id: `${id}-${index}`,
        part,
        reach: grown(bounds, trim / zoom),
        look,
        label: look.tagFill && index > 0 ? undefined : label,
        isMarked: index === 0 && isMarked === true,
      };
    }),
  );
  const whole = scaleRect(WHOLE_IMAGE, size);
  const gap = zoomedArea && grown(zoomedArea, OVERLAP_PT);
  const fine = gap && grown(gap, OVERLAP_PT);
  return (
    <>
      <Sheet
        placed={placed.filter(
          ({ reach }) =>
            intersection(reach, whole) &&
            (!gap || shareUnder(reach, gap) < 0.9999),
        )}
        size={size}
        zoom={zoom}
        area={whole}
        gap={gap}
        detail={1}
      />
      {fine ? (
        <Sheet
          placed={placed.filter(({ reach }) => intersection(reach, fine))}
          size={size}
          zoom={zoom}
          area={fine}
          gap={null}
          detail={zoom}
        />
      ) : null}
    </>
  );
};

const styles = StyleSheet.create({
  sheet: {
    position: 'absolute',
    left: 0,
    top: 0,
    transformOrigin: 'top left',
    pointerEvents: 'none',
  },
});
