import { mdiElevatorPassenger, mdiMapMarker } from '@mdi/js';
import { ease, mix } from '../curves';
import { highlight, pop, sign } from '../overlays';
import { colours } from '../palette';
import { circle, faded, rectangle, repeated } from '../svg';

/** A block of flats, whose block, level and lift are picked out in turn. */
export function blockOfFlats(time: number): string {
  const [storeys, level, top, storey] = [9, 3, 110, 56];
  const floor = (index: number) => {
    const y = top + 14 + index * storey;
    const windows = [0, 1, 2, 4, 5, 6].map((bay) =>
      rectangle(
        266 + bay * 64,
        y,
        44,
        26,
        index === level && bay === 5 && time > 2.5 ? colours.amber : '#B9D3E6',
        3,
      ),
    );
    return windows.join('') + rectangle(250, y + 32, 460, 12, '#EBC9B4');
  };
  const liftY = mix(top + storeys * storey + 22, top + 28 + level * storey, ease(time, 3.3, 4.4));
  const tree = (x: number, size: number) =>
    rectangle(x - 7, 590, 14, 80, '#B79B82') +
    circle({ x, y: 570 }, size, '#94C4A1') +
    circle({ x: x + 34, y: 596 }, size * 0.66, '#A8D0B2');
  return (
    rectangle(0, 0, 960, 720, '#E1F0F8') +
    rectangle(40, 300, 170, 370, '#CFE0EA') +
    rectangle(760, 240, 170, 430, '#CFE0EA') +
    rectangle(250, top, 460, 560, '#FBF8F1') +
    rectangle(240, top - 12, 480, 16, '#D9A98C', 4) +
    repeated(storeys, floor) +
    repeated(6, (bay) => rectangle(266 + (bay < 3 ? bay : bay + 1) * 64, 624, 44, 46, '#C9C5BC')) +
    rectangle(452, top - 36, 56, 596, '#D9A98C') +
    rectangle(0, 668, 960, 52, '#C8DCC9') +
    tree(170, 56) +
    tree(790, 62) +
    sign({ x: 236, y: 100 }, mdiMapMarker, colours.red, pop(time, 1.7)) +
    faded(
      ease(time, 2.4, 2.6),
      rectangle(240, top + 4 + level * storey, 480, 54, `${colours.teal}44`, 8) +
        highlight({ x: 608, y: top + 28 + level * storey }, 38),
    ) +
    sign({ x: 480, y: liftY }, mdiElevatorPassenger, colours.teal, 0.7 * pop(time, 3.1))
  );
}
