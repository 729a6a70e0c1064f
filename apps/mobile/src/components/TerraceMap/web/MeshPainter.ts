import type { Box, GroundMesh, Mesh, Offset, TownMesh } from '@sunny/shadows';
import type { MapPalette } from '../style/mapPalette';

// Depth is the height above the lowest scanned ground, so the depth test finds where a shadow ends.
const VERTEX_SHADER = `#version 300 es
layout(location = 0) in vec4 corner; // x, y, rise, ground
uniform vec4 view;                   // scale and shift
uniform vec2 offset;
uniform vec2 datum;                  // whether to count from the lowest ground, and its level
void main() {
  float topM = max(corner.z + datum.x * (corner.w - datum.y), 0.0);
  float fallM = topM * float(gl_VertexID & 1);
  gl_Position = vec4((corner.xy + offset * fallM) * view.xy + view.zw, (topM - fallM) / 1000.0, 1.0);
}`;

const FRAGMENT_SHADER = `#version 300 es
precision mediump float;
uniform vec4 colour;
out vec4 pixel;
void main() { pixel = colour; }`;

const NONE = new Uint32Array();
/** One triangle over the whole canvas. */
const COVER: Mesh = {
  vertices: Float32Array.from(
    [-1, -1, 3, -1, -1, 3].flatMap((n, at) => (at % 2 ? [n, 0, 0] : [n])),
  ),
  fans: Uint32Array.of(0, 1, 2),
  shadows: NONE,
  outlines: NONE,
};

const PARTS = ['shadows', 'fans', 'outlines'] as const;
/** The stencil's value on scanned ground. */
const SCANNED = 1;

/** #RRGGBB or #RRGGBBAA, with its alpha multiplied in. */
function rgbaOf(colour: string): [number, number, number, number] {
  const part = (at: number) => parseInt(colour.slice(at, at + 2) || 'FF', 16) / 255;
  return [part(1) * part(7), part(3) * part(7), part(5) * part(7), part(7)];
}

/** Draws one town's meshes in a WebGL context. After the first time, a new sun is two numbers. */
export class MeshPainter {
  private readonly program: WebGLProgram;
  private readonly uniforms: Record<
    'view' | 'offset' | 'datum' | 'colour',
    WebGLUniformLocation | null
  >;
  private readonly uploads = new Map<
    Mesh,
    { array: WebGLVertexArrayObject; buffers: WebGLBuffer[] }
  >();
  private town: GroundMesh | undefined;
  private view = [1, 1, 0, 0];

  constructor(private readonly gl: WebGL2RenderingContext) {
    const program = (this.program = gl.createProgram());
    for (const type of [gl.VERTEX_SHADER, gl.FRAGMENT_SHADER]) {
      // Null only in a context that is lost, where nothing is drawn anyway.
      const shader = gl.createShader(type);
      if (!shader) continue;
      gl.shaderSource(shader, type === gl.VERTEX_SHADER ? VERTEX_SHADER : FRAGMENT_SHADER);
      gl.compileShader(shader);
      gl.attachShader(program, shader);
    }
    gl.linkProgram(program);
    const find = (name: string) => gl.getUniformLocation(program, name);
    this.uniforms = {
      view: find('view'),
      offset: find('offset'),
      datum: find('datum'),
      colour: find('colour'),
    };
  }

  /** Sunlit ground and water, the shade on them, and the roofs. It fills the whole canvas. */
  paintTown(town: TownMesh, box: Box, offset: Offset | null, palette: MapPalette) {
    const { gl } = this;
    gl.viewport(0, 0, gl.drawingBufferWidth, gl.drawingBufferHeight);
    gl.clearColor(...rgbaOf(palette.sunlit));
    gl.depthMask(true);
    gl.clear(gl.COLOR_BUFFER_BIT | gl.DEPTH_BUFFER_BIT);
    this.begin(town, box);
    gl.enable(gl.BLEND);
    gl.blendFunc(gl.ONE, gl.ONE_MINUS_SRC_ALPHA);
    this.fill([town.water], palette.water);
    this.fill([town.bridges], palette.sunlit);

    if (offset) this.castShadows(town, town.buildings(box, offset), offset, palette.shadow);
    else this.fill([COVER], palette.shadow);

    const buildings = town.buildings(box, null);
    this.fill(buildings, palette.building);
    gl.stencilFunc(gl.ALWAYS, 0, 0xff);
    gl.uniform4fv(this.uniforms.colour, rgbaOf(palette.roofEdge));
    this.draw(buildings, 'outlines');
  }

  /** Makes a part of the town see-through in what has been drawn so far. */
  cutOut(town: GroundMesh, box: Box, part: 'known' | 'water') {
    this.begin(town, box);
    this.gl.disable(this.gl.BLEND);
    this.fill([town[part]], '#00000000');
  }

  private begin(town: GroundMesh, { west, north, east, south }: Box) {
    const { gl } = this;
    if (town !== this.town) this.forget();
    this.town = town;
    const [scaleX, scaleY] = [2 / (east - west), -2 / (south - north)];
    const { x, y } = town.origin;
    this.view = [scaleX, scaleY, (x - west) * scaleX - 1, (y - north) * scaleY + 1];
    gl.useProgram(this.program);
    gl.uniform4fv(this.uniforms.view, this.view);
    gl.disable(gl.DEPTH_TEST);
    gl.disable(gl.CULL_FACE);
    gl.enable(gl.STENCIL_TEST);
    gl.stencilMask(0xff);
    gl.clear(gl.STENCIL_BUFFER_BIT);
  }

  /** Counts each pixel's turns in the stencil, then colours those that have any and resets them. */
  private fill(meshes: readonly Mesh[], colour: string) {
    if (meshes.every(({ fans }) => fans.length === 0)) return;
    const { gl, uniforms } = this;
    const isWhole = meshes[0] === COVER;
    gl.stencilFunc(gl.NEVER, 0, 0xff);
    gl.stencilOpSeparate(gl.FRONT, gl.DECR_WRAP, gl.KEEP, gl.KEEP);
    gl.stencilOpSeparate(gl.BACK, gl.INCR_WRAP, gl.KEEP, gl.KEEP);
    if (!isWhole) this.draw(meshes, 'fans');

    gl.stencilFunc(isWhole ? gl.ALWAYS : gl.NOTEQUAL, 0, 0xff);
    gl.stencilOp(gl.KEEP, gl.ZERO, gl.ZERO);
    gl.uniform4fv(uniforms.colour, rgbaOf(colour));
    gl.uniform4f(uniforms.view, 1, 1, 0, 0);
    this.draw([COVER], 'fans');
    gl.uniform4fv(uniforms.view, this.view);
  }

  /** A shaded pixel is marked in the stencil, so that no second shadow darkens it. */
  private castShadows({ terrain }: TownMesh, casters: Mesh[], offset: Offset, colour: string) {
    const { gl, uniforms } = this;
    gl.uniform4fv(uniforms.colour, rgbaOf(colour));
    gl.uniform2f(uniforms.offset, offset.x, offset.y);
    const cast = (ground: number) => {
      gl.enable(gl.CULL_FACE);
      gl.stencilFunc(gl.EQUAL, ground, 0xff);
      gl.stencilOp(gl.KEEP, gl.KEEP, gl.INVERT);
      this.draw(casters, 'shadows');
      gl.disable(gl.CULL_FACE);
    };

    if (terrain) {
      gl.uniform2f(uniforms.datum, 1, terrain.lowestM);
      gl.enable(gl.DEPTH_TEST);
      gl.depthFunc(gl.ALWAYS);
      gl.colorMask(false, false, false, false);
      gl.stencilFunc(gl.ALWAYS, SCANNED, 0xff);
      gl.stencilOp(gl.KEEP, gl.KEEP, gl.REPLACE);
      this.draw([terrain.mesh], 'fans');
      gl.colorMask(true, true, true, true);
      gl.depthMask(false);
      gl.depthFunc(gl.GREATER);
      cast(SCANNED);
      gl.disable(gl.DEPTH_TEST);
      gl.uniform2f(uniforms.datum, 0, 0);
    }
    cast(0);
    gl.clear(gl.STENCIL_BUFFER_BIT);
  }

  private draw(meshes: readonly Mesh[], part: (typeof PARTS)[number]) {
    const { gl } = this;
    for (const mesh of meshes) {
      gl.bindVertexArray((this.uploads.get(mesh) ?? this.upload(mesh)).array);
      const mode = part === 'outlines' ? gl.LINES : gl.TRIANGLES;
      gl.drawElements(mode, mesh[part].length, gl.UNSIGNED_INT, startOf(mesh, part));
    }
  }

  private upload(mesh: Mesh) {
    const { gl } = this;
    const [array, vertices, indices] = [
      gl.createVertexArray(),
      gl.createBuffer(),
      gl.createBuffer(),
    ];
    gl.bindVertexArray(array);
    gl.bindBuffer(gl.ARRAY_BUFFER, vertices);
    gl.bufferData(gl.ARRAY_BUFFER, mesh.vertices, gl.STATIC_DRAW);
    gl.enableVertexAttribArray(0);
    gl.vertexAttribPointer(0, 4, gl.FLOAT, false, 0, 0);
    gl.bindBuffer(gl.ELEMENT_ARRAY_BUFFER, indices);
    const bytes = startOf(mesh, 'outlines') + mesh.outlines.byteLength;
    gl.bufferData(gl.ELEMENT_ARRAY_BUFFER, bytes, gl.STATIC_DRAW);
    for (const part of PARTS)
      gl.bufferSubData(gl.ELEMENT_ARRAY_BUFFER, startOf(mesh, part), mesh[part]);
    const upload = { array, buffers: [vertices, indices] };
    this.uploads.set(mesh, upload);
    return upload;
  }

  private forget() {
    for (const { array, buffers } of this.uploads.values()) {
      this.gl.deleteVertexArray(array);
      for (const buffer of buffers) this.gl.deleteBuffer(buffer);
    }
    this.uploads.clear();
  }
}

/** Where a part's indices start in its mesh's buffer, in bytes. */
const startOf = ({ shadows, fans }: Mesh, part: (typeof PARTS)[number]) =>
  part === 'shadows' ? 0 : shadows.byteLength + (part === 'fans' ? 0 : fans.byteLength);
