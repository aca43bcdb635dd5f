/** As in "Try again in 40 seconds". */
export function waitInWords(seconds: number): string {
  const whole = Math.max(2, Math.ceil(seconds));
  return whole <= 90 ? `${whole} seconds` : `${Math.ceil(whole / 60)} minutes`;
}
