/** Empty on purpose: `EmergencyFrame` renders the guide for this URL, so a guide never waits for a route to load. */
export function GuideRoute() {
  return null;
}
