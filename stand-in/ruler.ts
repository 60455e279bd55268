import { HEIGHT, newSubject, PIXELS_PER_MM, WIDTH } from './subject';

/** Millimetres and their tenths. The line at 5 mm is in the middle, and all cross the centre row. */
export function drawRuler(): OffscreenCanvas {
  const { canvas, context } = newSubject('#e9e7df');
  const top = HEIGHT / 2 - 60;
  Object.assign(context, { fillStyle: '#1d1d20', font: '72px sans-serif', textAlign: 'center' });
  for (let tenth = 1; tenth < 100; tenth++) {
    const x = (tenth * PIXELS_PER_MM) / 10;
    const [width, length] = tenth % 10 === 0 ? [6, 220] : tenth % 5 === 0 ? [4, 150] : [2, 100];
    context.fillRect(x - width / 2, top, width, length);
    if (tenth % 10 === 0) context.fillText(String(tenth / 10), x, top + length + 80);
  }
  context.fillText('mm', WIDTH / 2, top - 50);
  return canvas;
}
