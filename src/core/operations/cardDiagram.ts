import { mapValues } from 'es-toolkit/object/mapValues';
import type { Machine } from '../motion/machine';
import type { Point } from '../motion/moves';
import { createProjection, createSvgPathData, type Viewport } from '../motion/pathProjection';
import { PathRecorder, type ToolPath } from '../motion/pathRecorder';
import type { CuttingCard } from './card';
import { getOperation, getValues } from './cardOperation';
import type { FieldValues } from './fields';
import type { Operation } from './operation';
import type { Polygon, Sketch, SketchPoint } from './sketch';

/** SVG path data and positions, in pixels. */
interface CardDiagram {
  stock: string;
  removed: string;
  island: string;
  feed: string;
  rapid: string;
  /** The spindle's axis, in a lathe view. */
  centreLineYPx: number | null;
  /** Where the moves start. A top view also shows the cutter's size there. */
  start: { x: number; y: number; cutterRadiusPx: number };
  dimension: { leftPx: number; rightPx: number; lengthMm: number };
}

/** More lines than this merge into a solid area on a phone. */
const MAX_DRAWN_ITERATION_COUNT = 25;
const MAX_DRAWN_POINT_COUNT = 4000;
/** How much stock a lathe view shows beyond the end of the cut, relative to the cut's length. */
const SHOULDER_FRACTION = 0.2;

/** An odd stride keeps the direction of zigzag rows alternating. */
function writeSparseLoop(count: number, writeIteration: (index: number) => void): void {
  const minStride = Math.ceil(count / MAX_DRAWN_ITERATION_COUNT);
  const stride = minStride % 2 === 0 ? minStride + 1 : minStride;
  for (let index = 0; index < count - 1; index += stride) writeIteration(index);
  if (count > 0) writeIteration(count - 1);
}

function recordPath(operation: Operation, values: FieldValues, machine: Machine): ToolPath {
  const sink = new PathRecorder(operation.getStartPoint(values), MAX_DRAWN_POINT_COUNT);
  operation.writeMoves({ sink, machine, writeLoop: writeSparseLoop, setFeedPercent() {} }, values);
  return sink.takePath();
}

const VIEW_CONVERTERS: Record<Sketch['view'], (point: SketchPoint) => Point> = {
  lathe: ([z, x]) => ({ x, y: 0, z }),
  top: ([x, y]) => ({ x, y, z: 0 }),
  front: ([x, z]) => ({ x, y: 0, z }),
};

/** Draws the moves that time the card over its stock. `card` must meet its constraints. */
export function createCardDiagram(
  card: CuttingCard,
  machine: Machine,
  size: Pick<Viewport, 'widthPx' | 'heightPx' | 'paddingPx'>,
): CardDiagram {
  const operation = getOperation(card.kind);
  const values = mapValues(getValues(card), (value, name) => {
    const field = operation.fields[name];
    return field.type === 'number' && field.getDrawnValue
      ? field.getDrawnValue(Number(value))
      : value;
  });
  const path = recordPath(operation, values, machine);
  const { view, stock, removed, island, dimensionMm } = operation.getSketch(values, card.type);
  const convertToPoint = VIEW_CONVERTERS[view];
  const corners = removed.flat();
  const rightwardsMm = corners.map(([right]) => right);
  const [leftMm, rightMm] = dimensionMm ?? [Math.min(...rightwardsMm), Math.max(...rightwardsMm)];
  const shoulderMm = view === 'lathe' ? SHOULDER_FRACTION * (rightMm - leftMm) : 0;
  const shoulderPoint: SketchPoint = [leftMm - shoulderMm, corners[0][1]];
  const includedPointsMm = [...corners, shoulderPoint].map(convertToPoint);
  const projectPoint = createProjection([path], { ...size, view, fit: 'all', includedPointsMm });
  const projectSketchPoint = (point: SketchPoint) => projectPoint(convertToPoint(point));
  const formatPolygon = (polygon: Polygon) =>
    `M${polygon
      .map(projectSketchPoint)
      .map(({ x, y }) => `${x.toFixed(1)} ${y.toFixed(1)}`)
      .join('L')}Z`;

  const originPx = projectSketchPoint([0, 0]);
  const cutterRadiusPx =
    projectSketchPoint([operation.getCut(values).diameterMm / 2, 0]).x - originPx.x;
  return {
    stock: formatPolygon(stock),
    removed: removed.map(formatPolygon).join(''),
    island: island ? formatPolygon(island) : '',
    ...createSvgPathData(path, projectPoint),
    centreLineYPx: card.type === 'turning' ? originPx.y : null,
    start: { ...projectPoint(path[0]), cutterRadiusPx: view === 'top' ? cutterRadiusPx : 0 },
    dimension: {
      leftPx: projectSketchPoint([leftMm, 0]).x,
      rightPx: projectSketchPoint([rightMm, 0]).x,
      lengthMm: rightMm - leftMm,
    },
  };
}
