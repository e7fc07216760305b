/** The unlit sky and mountains, which follow the camera. Light and haze are baked into vertex colours. */
import { getItem } from '@/art/arrays';
import { getTriangleNormal, MeshBuilder, mixLinearColors, type Color, type Vector3 } from '@/art/mesh';
import { createGlbDocument, createPrimitive, encodeGlb } from '@/art/mesh/glb-writer';
import { LIGHTING_PRESETS } from '@/components/city/world/lighting';
import { LIGHTINGS, type Lighting } from '@/lib/city/districts';
import { createRandom } from '@/lib/random';

const { sin, cos, abs, PI } = Math;

type ColorPair = readonly [lit: Color, shaded: Color];

interface SkyColors {
  gradient: readonly (readonly [y: number, color: Color])[];
  /** From the farthest ridge to the nearest. */
  ridges: readonly ColorPair[];
  clouds: ColorPair;
}

// prettier-ignore
const SKY_COLORS: Record<Lighting, SkyColors> = {
  morning: {
    gradient: [[-30, 0xe4f4f2], [14, 0xd5f1f7], [28, 0x9adcf8], [50, 0x4fb9f2], [200, 0x2b96e8]],
    ridges: [[0x7fb0e6, 0x5688d0], [0x5aa0cc, 0x3f7cba], [0x62b596, 0x3f9690]],
    clouds: [0xffffff, 0xdff1fc],
  },
  afternoon: {
    gradient: [[-30, 0xffeccc], [18, 0xffe9c2], [32, 0xbfe2ee], [56, 0x62b6ec], [200, 0x3584da]],
    ridges: [[0xa5aee0, 0x7484c8], [0x7fa2c4, 0x5578b0], [0x8abb84, 0x4a9484]],
    clouds: [0xfffaee, 0xffdfc0],
  },
  dusk: {
    gradient: [[-30, 0xffb05a], [18, 0xffa45c], [30, 0xe8688a], [46, 0x7a4aa8], [75, 0x2c2a78], [200, 0x141848]],
    ridges: [[0x62489c, 0x4c3c8c], [0x453a86, 0x342f72], [0x35346e, 0x282a5e]],
    clouds: [0xf08a8e, 0xffa47a],
  },
};

const RIDGES = [
  { distance: 190, height: 27 },
  { distance: 155, height: 18 },
  { distance: 120, height: 10.5 },
];
const SKY_DISTANCE = 240;
/** The backdrop spans this many radians, centred on the street camera's yaw. */
const ARC = 2.4;
const CENTER_YAW = 0.56;
const STARLIGHT = 0xfff1d8;

function getArcPoint(ratio: number, y: number, distance: number): Vector3 {
  const angle = (ratio - 0.5) * ARC;
  return [sin(angle) * distance, y, -cos(angle) * distance];
}

function addGradient(mesh: MeshBuilder, { gradient }: SkyColors): void {
  const columnCount = 12;
  const firstIndex = mesh.vertices.length;
  for (const [y, color] of gradient) {
    for (let column = 0; column <= columnCount; column++)
      mesh.addVertex(getArcPoint(column / columnCount, y, SKY_DISTANCE), [0, 0, 1], color);
  }
  mesh.addGridIndices(firstIndex, gradient.length, columnCount + 1, false);
}

function addRidge(mesh: MeshBuilder, layer: number, [litColor, shadedColor]: ColorPair, hazeColor: Color): void {
  const { distance, height } = getItem(RIDGES, layer);
  const [columnCount, rowCount] = [84, 3];
  const random = createRandom(layer + 5);
  const points = Array.from({ length: (rowCount + 1) * (columnCount + 1) }, (_, index) => {
    const rise = Math.floor(index / (columnCount + 1)) / rowCount;
    const ratio = ((index % (columnCount + 1)) + (random() - 0.5) * 0.7) / columnCount;
    const phase = (ratio - 0.5) * ARC * 11 + layer * 2.3 + 0.75;
    const crest = 0.56 + 0.36 * (1 - abs(sin(phase * 0.62))) + 0.12 * (1 - abs(sin(phase * 1.9 + 1)));
    const spur = rise < 1 ? sin(phase * 4.2 + rise * 3) * 2.2 : 0;
    return getArcPoint(
      ratio,
      height * rise * (crest + (random() - 0.5) * 0.06) - 0.3,
      distance - (1 - rise) * height - spur,
    );
  });
  for (let index = 0; index < rowCount * (columnCount + 1); index++) {
    if (index % (columnCount + 1) === columnCount) continue;
    for (const [second, third] of [
      [1, columnCount + 2],
      [columnCount + 2, columnCount + 1],
    ] as const) {
      const triangle = [
        getItem(points, index),
        getItem(points, index + second),
        getItem(points, index + third),
      ] as const;
      const [normalX, , normalZ] = getTriangleNormal(...triangle);
      const [x, , z] = triangle[0];
      const color = mixLinearColors(shadedColor, litColor, 0.5 + (1.3 * (normalZ * x - normalX * z)) / distance);
      mesh.addPolygon(triangle, color, {
        colors: triangle.map(([, y]) => mixLinearColors(hazeColor, color, (y / height) * 1.9)),
      });
    }
  }
}

function addClouds(mesh: MeshBuilder, [litColor, shadedColor]: ColorPair): void {
  // prettier-ignore
  const clouds = [[0.2, 19, 1.2], [-0.1, 18.5, 1.3], [0.13, 52, 0.75], [-0.19, 40, 0.6], [-0.33, 47, 1], [0.42, 34, 1], [-0.6, 24, 1.4], [0.7, 44, 1.1]] as const;
  // prettier-ignore
  const lobes = [[-8, 2.6], [-4, 4], [1, 5.2], [6, 3.7], [10, 2.3]] as const;
  for (const [yaw, y, scale] of clouds) {
    mesh.applyTransform({ yaw }, () =>
      lobes.forEach(([x, radius], index) =>
        mesh.addDisc([x * scale, y, -222 + index * 1.5], radius * scale, litColor, {
          endAngle: PI,
          centerColor: shadedColor,
        }),
      ),
    );
  }
}

function addMoonAndStars(mesh: MeshBuilder): void {
  const random = createRandom(8);
  mesh.addDisc([-30, 41, -226], 3.4, STARLIGHT, { segmentCount: 24 });
  for (let index = 0; index < 120; index++) {
    mesh.applyTransform({ yaw: (random() - 0.5) * 1.4 }, () =>
      mesh.addDisc([0, 46 + random() * 70, -228], 0.16 + random() * 0.2, STARLIGHT, { segmentCount: 4 }),
    );
  }
}

/** Returns a GLB with one mesh per lighting, named after it. */
export function encodeSkies(): Promise<Uint8Array> {
  const document = createGlbDocument();
  for (const lighting of LIGHTINGS) {
    const colors = SKY_COLORS[lighting];
    const mesh = new MeshBuilder();
    mesh.applyTransform({ yaw: CENTER_YAW }, () => {
      // From front to back, so that the depth test rejects the hidden parts.
      for (const [layer, ridgeColors] of [...colors.ridges.entries()].reverse()) {
        addRidge(mesh, layer, ridgeColors, LIGHTING_PRESETS[lighting].fogColor);
      }
      addClouds(mesh, colors.clouds);
      if (lighting === 'dusk') addMoonAndStars(mesh);
      addGradient(mesh, colors);
    });
    const primitive = createPrimitive(document, mesh);
    primitive.getAttribute('NORMAL')?.dispose();
    document
      .getRoot()
      .getDefaultScene()
      ?.addChild(document.createNode(lighting).setMesh(document.createMesh().addPrimitive(primitive)));
  }
  return encodeGlb(document);
}
