import { COLORS } from '@/constants/theme';
import type { DistrictStage } from '@/lib/city/district-stage';
import { clamp, getDistance, interpolate } from '@/lib/city/geometry';
import type { Point } from '@/lib/city/layout';
import { getGroundHeight } from '@/lib/city/navigation';
import { isWalking } from '@/lib/city/people/walker';
import { acceptsInput } from '@/lib/city/stage';

import type { CityFrame, CityRenderer } from '../renderer';
import { createMarkStyle, GroundMarks } from './ground-marks';

const MAX_DOT_COUNT = 96;
const DOT_SPACING = 0.7;

/** A 16-bit depth buffer needs this much height between a mark and the ground. */
const LIFT = 0.06;
const TAP_PULSE_SECONDS = 0.25;
const TAP_PULSE_SCALE = 0.8;

const PLAYER_RING = createMarkStyle(0.56, 0.68, COLORS.accent);
const TAP_RING = createMarkStyle(0.3, 0.4, COLORS.primary);
const TAP_CENTER = createMarkStyle(0, 0.16, COLORS.primary);
const DOT = createMarkStyle(0, 0.1, COLORS.accent);
const MARK_INDICES = { playerRing: 0, tapRing: 1, tapCenter: 2, firstDot: 3 };

/** Draws the ring under the player, the dots along their path and the mark where it ends. */
export class WalkIndicators implements CityRenderer {
  private readonly marks = new GroundMarks(MARK_INDICES.firstDot + MAX_DOT_COUNT);
  readonly object = this.marks.mesh;
  private drawnPath: readonly Point[] = [];
  private endHeight = 0;
  private tapSeconds = 0;

  constructor(private readonly stage: DistrictStage) {}

  update({ deltaSeconds, reducedMotion }: CityFrame): void {
    const { marks } = this;
    const { player } = this.stage.simulation;
    this.object.visible = acceptsInput(this.stage.phase);
    marks.setMark(MARK_INDICES.playerRing, player, player.y + LIFT, PLAYER_RING);
    const end = player.path.at(-1);
    if (!end || !isWalking(player)) {
      marks.setCount(MARK_INDICES.playerRing + 1);
      return;
    }

    if (player.path !== this.drawnPath) {
      this.drawnPath = player.path;
      this.endHeight = this.getHeight(end);
      this.tapSeconds = 0;
      this.setDots(player.path);
    }
    this.tapSeconds += deltaSeconds;
    const pulse = reducedMotion ? 0 : Math.max(0, 1 - this.tapSeconds / TAP_PULSE_SECONDS);
    const scale = 1 + TAP_PULSE_SCALE * pulse * pulse;
    marks.setMark(MARK_INDICES.tapRing, end, this.endHeight, TAP_RING, scale);
    marks.setMark(MARK_INDICES.tapCenter, end, this.endHeight, TAP_CENTER, scale);
    const dotCount = clamp(Math.floor(this.getRemainingLength() / DOT_SPACING) - 1, 0, MAX_DOT_COUNT);
    marks.setCount(MARK_INDICES.firstDot + dotCount);
  }

  dispose(): void {
    this.marks.dispose();
  }

  private getHeight(point: Point): number {
    return getGroundHeight(this.stage.simulation.ground.layout, point) + LIFT;
  }

  private getRemainingLength(): number {
    const { player } = this.stage.simulation;
    let length = 0;
    let previous: Point = player;
    for (let index = player.pathIndex; index < player.path.length; index += 1) {
      const corner = player.path[index] ?? previous;
      length += getDistance(previous, corner);
      previous = corner;
    }
    return length;
  }

  /** Lays the dots from the end of `path` backwards, so that lowering their count removes those already passed. */
  private setDots(path: readonly Point[]): void {
    const corners = [...path].reverse();
    let dotIndex = 0;
    let distance = DOT_SPACING;
    corners.forEach((end, index) => {
      const start = corners[index - 1];
      if (!start) return;
      const length = getDistance(start, end);
      for (; distance < length && dotIndex < MAX_DOT_COUNT; distance += DOT_SPACING, dotIndex += 1) {
        const dot = {
          x: interpolate(start.x, end.x, distance / length),
          z: interpolate(start.z, end.z, distance / length),
        };
        this.marks.setMark(MARK_INDICES.firstDot + dotIndex, dot, this.getHeight(dot), DOT);
      }
      distance -= length;
    });
  }
}
