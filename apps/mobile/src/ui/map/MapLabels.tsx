import { BASELINE, EXIT_RADIUS, LABEL_LOOKS, LABEL_SIZE, type MapLabel } from '@cpr/core/streets/labels';
import { G, Rect, SvgText } from '@/device/display/svg';
import { useMapInks } from './use-map-inks';

const lettering = {
  fontFamily: 'System, Roboto, system-ui, sans-serif',
  fontSize: LABEL_SIZE,
  textAnchor: 'middle',
  y: BASELINE,
} as const;
const EXIT_SIDE = 2 * EXIT_RADIUS - 2;

/** `halo` is the colour of the ground, which sets the letters off from what they cross. */
export function MapLabels({ labels, halo }: { labels: MapLabel[]; halo: string }) {
  const inks = useMapInks();
  return labels.map(({ kind, text, angle, x, y }, index) => {
    const { ink, isBold } = LABEL_LOOKS[kind];
    const type = { ...lettering, fontWeight: isBold ? '700' : '400' } as const;
    return (
      <G key={index} transform={`translate(${x.toFixed(1)} ${y.toFixed(1)}) rotate(${angle.toFixed(1)})`}>
        {kind === 'exit' ? (
          <Rect
            x={-EXIT_SIDE / 2}
            y={-EXIT_SIDE / 2}
            width={EXIT_SIDE}
            height={EXIT_SIDE}
            rx={2}
            fill={halo}
            stroke={inks[ink]}
            strokeWidth={2}
          />
        ) : (
          kind !== 'block' && (
            <SvgText {...type} stroke={halo} strokeWidth={4} strokeLinejoin="round">
              {text}
            </SvgText>
          )
        )}
        <SvgText {...type} fill={inks[ink]}>
          {text}
        </SvgText>
      </G>
    );
  });
}
