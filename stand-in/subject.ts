export const WIDTH = 1920;
export const HEIGHT = 1440;
/** Whatever the stand-in draws is 10 mm wide, so a calibration on its ruler holds for its specimen. */
export const PIXELS_PER_MM = WIDTH / 10;

export function newSubject(ground: string) {
  const canvas = new OffscreenCanvas(WIDTH, HEIGHT);
  const context = canvas.getContext('2d') as OffscreenCanvasRenderingContext2D;
  context.fillStyle = ground;
  context.fillRect(0, 0, WIDTH, HEIGHT);
  return { canvas, context };
}
