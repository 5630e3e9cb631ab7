import { layerTurnOf } from '@cube-trainer/core';
import type { ExpoWebGLRenderingContext } from 'expo-gl';
import memoize from 'lodash/memoize';
import sum from 'lodash/sum';
import {
  BufferAttribute,
  BufferGeometry,
  GLSL3,
  InterleavedBuffer,
  InterleavedBufferAttribute,
  MathUtils,
  Mesh,
  PerspectiveCamera,
  RawShaderMaterial,
  Vector4,
  type WebGLRenderer,
} from 'three';

import { CUBE_COLORS } from '@/theme';

import { stickersAfter, type Track } from '../player/track';
import { fillOf, hasHint, type Look, type Viewpoint } from './look';
import { cubeMesh, VERTEX_LAYOUT } from './mesh';
import { createRenderer } from './renderer';
import { FRAGMENT_SHADER, VERTEX_SHADER } from './shaders';

const CAMERA_DISTANCE = 16;
/** How far from the cube's middle the picture reaches, which leaves room for the hints. */
const REACH = 3.15;
const HINT_OPACITY = 0.72;

const MESH = cubeMesh();
const TRIANGLES = new BufferAttribute(MESH.triangles, 1);
const VERTICES = new InterleavedBuffer(MESH.vertices, sum(Object.values(VERTEX_LAYOUT)));

const channelsOf = memoize((fill: string): number[] =>
  [1, 3, 5].map(at => parseInt(fill.slice(at, at + 2), 16) / 255)
);

function createGeometry(): BufferGeometry {
  const geometry = new BufferGeometry().setIndex(TRIANGLES);
  let offset = 0;
  for (const [name, size] of Object.entries(VERTEX_LAYOUT)) {
    geometry.setAttribute(name, new InterleavedBufferAttribute(VERTICES, size, offset));
    offset += size;
  }
  return geometry;
}

/**
 * One mesh that never changes, in one draw call. A frame sets the angle of the moving layers;
 * when a turn ends, they snap back and the stickers are repainted.
 */
export class CubeScene {
  private readonly renderer: WebGLRenderer;
  private readonly camera = new PerspectiveCamera(0, 1, CAMERA_DISTANCE / 2, CAMERA_DISTANCE * 1.5);
  private readonly turn = new Vector4();
  private readonly paints = new Float32Array(54 * 4);
  private painted?: { track: Track; count: number; look: Look };
  private disposed = false;

  private readonly cube = new Mesh(
    createGeometry(),
    new RawShaderMaterial({
      glslVersion: GLSL3,
      vertexShader: VERTEX_SHADER,
      fragmentShader: FRAGMENT_SHADER,
      transparent: true,
      premultipliedAlpha: true,
      uniforms: {
        turn: { value: this.turn },
        paints: { value: this.paints },
        body: { value: channelsOf(CUBE_COLORS.body) },
      },
    })
  );

  constructor(private readonly gl: ExpoWebGLRenderingContext) {
    this.renderer = createRenderer(gl);
    this.camera.position.z = CAMERA_DISTANCE;
    // With a fixed camera and one mesh that is always in view, a frame can skip all of this.
    this.camera.updateMatrixWorld();
    this.camera.matrixWorldAutoUpdate = false;
    this.cube.frustumCulled = false;
    this.renderer.sortObjects = false;
    this.resize(gl.drawingBufferWidth, gl.drawingBufferHeight);
  }

  /** In pixels. */
  resize(width: number, height: number): void {
    if (this.disposed) return;
    const halfHeight = REACH * Math.max(1, height / width);
    this.camera.aspect = width / height;
    this.camera.fov = MathUtils.radToDeg(2 * Math.atan(halfHeight / CAMERA_DISTANCE));
    this.camera.updateProjectionMatrix();
    this.renderer.setViewport(0, 0, width, height);
  }

  draw(track: Track, position: number, look: Look, { yaw, pitch }: Viewpoint): void {
    if (this.disposed) return;
    const count = Math.floor(position);
    this.paint(track, count, look);
    if (position === count) {
      this.turn.w = 0;
    } else {
      const { axis, low, high, quarterTurns } = layerTurnOf(track.turns[count]!);
      const eased = MathUtils.smoothstep(position, count, count + 1);
      this.turn.set(axis, low, high, (eased * quarterTurns * Math.PI) / 2);
    }
    this.cube.rotation.set(pitch, yaw, 0);
    // On iOS a resize replaces the default framebuffer, and three never binds it again.
    this.gl.bindFramebuffer(this.gl.FRAMEBUFFER, null);
    this.renderer.render(this.cube, this.camera);
    this.gl.endFrameEXP();
  }

  compile(): void {
    this.renderer.compile(this.cube, this.camera);
  }

  /** From here on the scene leaves its context alone. */
  dispose(): void {
    if (this.disposed) return;
    this.disposed = true;
    this.cube.geometry.dispose();
    this.cube.material.dispose();
    this.renderer.dispose();
  }

  private paint(track: Track, count: number, look: Look): void {
    const { painted } = this;
    if (painted?.track === track && painted.count === count && painted.look === look) return;
    this.painted = { track, count, look };
    const fills = stickersAfter(track, count).map(sticker => fillOf(sticker, look));
    fills.forEach((fill, at) => {
      this.paints.set(channelsOf(fill), at * 4);
      this.paints[at * 4 + 3] = look.hints && hasHint(fills, at) ? HINT_OPACITY : 0;
    });
  }
}
