/** `EmergencyFrame` shows a guide at each of its addresses, so that it waits for no route's code. */
export function GuideRoute() {
  return null;
}
