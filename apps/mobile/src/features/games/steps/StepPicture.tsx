import stepAnalyse from '@cpr/content/media/stills/step-analyse.webp';
import stepBareChest from '@cpr/content/media/stills/step-bare-chest.webp';
import stepPads from '@cpr/content/media/stills/step-pads.webp';
import stepResume from '@cpr/content/media/stills/step-resume.webp';
import stepSafe from '@cpr/content/media/stills/step-safe.webp';
import stepShock from '@cpr/content/media/stills/step-shock.webp';
import stepSwitchOn from '@cpr/content/media/stills/step-switch-on.webp';
import { Picture } from '@/device/media/Picture';
import { radius } from '@/ui/tokens';

const stepPictures: Partial<Record<string, BundledFile>> = {
  safe: stepSafe,
  'switch-on': stepSwitchOn,
  'bare-chest': stepBareChest,
  pads: stepPads,
  analyse: stepAnalyse,
  shock: stepShock,
  resume: stepResume,
};

export function StepPicture({ id }: { id: string }) {
  const source = stepPictures[id];
  if (source === undefined) return null;
  return <Picture source={source} label="" style={{ width: 64, height: 64, borderRadius: radius.sm }} />;
}
