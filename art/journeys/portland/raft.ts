import { getCyclicItem } from '@/art/arrays';
import { drawAt, drawHibiscus, drawTaperedLine } from '@/art/kit';
import { drawCircle, drawPath, drawRepeated, drawStroke, stackLayers, type Svg } from '@/art/svg';

const BAMBOO_COLORS = ['#F5D67E', '#E3B955'];
const BAMBOO_NODE = '#B0822E';
const LASHING = '#7A5230';
const CUSHION_RED = '#BE2343';
const RAFT_SHADOW = '#075A62';
const WAKE = '#D9F5E8';

function drawDeckPole(index: number): Svg {
  const [sternX, sternY] = [index * 4.8 - 128, index * 3.5 - 4];
  const [bowX, bowY] = [104 + index * 4.2, index * 2.7 - 40];
  const nodes = drawRepeated(6, (nodeIndex) => {
    const ratio = (nodeIndex + 0.5 + (index % 3) * 0.22) / 6.3;
    return `M${sternX + (bowX - sternX) * ratio},${sternY + (bowY - sternY) * ratio - 1.6}q1.4,1.2 1,3`;
  });
  return stackLayers(
    drawTaperedLine(`${sternX},${sternY + 1},5.8 ${bowX},${bowY + 1},4.6`, BAMBOO_NODE),
    drawTaperedLine(`${sternX},${sternY},5.4 ${bowX},${bowY},4.2`, getCyclicItem(BAMBOO_COLORS, index)),
    drawCircle(sternX, sternY, 1.8, LASHING),
    drawStroke(nodes, BAMBOO_NODE, 0.8),
  );
}

function drawSeat(): Svg {
  return stackLayers(
    drawStroke('M-92,-6V-52M-66,14V-32M-36,8V-10M-60,-10V-24', BAMBOO_NODE, 3.4),
    drawRepeated(4, (index) => drawStroke(`M-94,${index * 7 - 49}l30,22`, getCyclicItem(BAMBOO_COLORS, index), 4.6)),
    drawStroke('M-67,0L-33,-6', getCyclicItem(BAMBOO_COLORS, 1), 4.4),
    drawPath('M-91,-23L-59,-29L-32,-11Q-31,-8 -34,-7L-66,-2Z', CUSHION_RED),
    drawAt(drawHibiscus(), -92, -54, 0.17),
  );
}

/** A bamboo raft, 270 long, centred on the origin with its seat at the -x end. */
export function drawRaft(): Svg {
  return stackLayers(
    drawPath('M-136,2L-90,36L146,-10L108,-36Z', RAFT_SHADOW, 0.5),
    drawStroke('M-150,14Q-124,24 -104,40M-166,26Q-142,32 -124,48M-60,38L30,20M120,0L150,-8', WAKE, 1.6, 0.7),
    drawRepeated(9, drawDeckPole),
    drawStroke('M-112,-9L-72,23M90,-41L126,-15', LASHING, 3.4),
    drawSeat(),
  );
}
