import { range } from 'es-toolkit';
import type { Camera } from '../camera';
import { planeMarker, type Marker } from '../marker';
import { box } from '../outlines';
import { polyline, stroke } from '../svg';
import { standingAt, type Vec } from '../vector';
import { wash, type Setting } from './setting';

export const WALL_Z = -190;

export const HALF_WIDTH = 620;

interface Room {
  floor: string;
  joints: string;
  tile: number;
  wall: string;
  skirting: string;
  skirtingHeight: number;
}

/** A tiled floor and one wall, with whatever `furnish` adds. Keep the camera's yaw within about 45 degrees. */
export const room =
  (look: Room, furnish: (camera: Camera, wall: Marker) => string): Setting =>
  (camera) => {
    const wall = planeMarker(camera, standingAt([0, 0, WALL_Z]));
    const line = (from: Vec, to: Vec) => polyline([camera.project(from), camera.project(to)]);
    const joints = range(Math.ceil((2 * HALF_WIDTH) / look.tile)).map((step) => {
      const [x, z] = [step * look.tile - HALF_WIDTH, WALL_Z + step * look.tile];
      return (
        line([x, 0, WALL_Z], [x, 0, 400]) + (z < 400 ? line([-HALF_WIDTH, 0, z], [HALF_WIDTH, 0, z]) : '')
      );
    });
    const ground = wash(look.floor)(camera) + stroke(joints.join(''), look.joints, 1.5);
    if (camera.view.pitch > 55) return ground;
    return (
      ground +
      wall.patch(box([0, 200], HALF_WIDTH, 200), look.wall) +
      wall.patch(box([0, look.skirtingHeight / 2], HALF_WIDTH, look.skirtingHeight / 2), look.skirting) +
      furnish(camera, wall)
    );
  };
