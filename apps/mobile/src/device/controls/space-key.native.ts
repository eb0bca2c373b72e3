/** The system already presses a focused control with the space bar. */
export function spaceKeyProps(_press?: () => void): object {
  return {};
}
