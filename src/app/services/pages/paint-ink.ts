import type { Size } from '../../models/geometry';
import { type Drawing, drawingsOf, textFont } from '../../models/ink/drawing';
import type { Mark } from '../../models/ink/mark';

type Context = CanvasRenderingContext2D | OffscreenCanvasRenderingContext2D;

function paint(context: Context, drawing: Drawing): void {
  context.globalAlpha = drawing.opacity;
  if (drawing.kind === 'line') {
    context.strokeStyle = drawing.colour;
    context.lineWidth = drawing.width;
    return context.stroke(new Path2D(drawing.path));
  }
  context.save();
  context.fillStyle = drawing.colour;
  context.transform(...drawing.matrix);
  if (drawing.kind === 'fill') context.fill(new Path2D(drawing.path));
  else {
    context.font = textFont(drawing.size);
    context.scale(drawing.length / (context.measureText(drawing.text).width || 1), 1);
    context.fillText(drawing.text, 0, 0);
  }
  context.restore();
}

/** Draws marks on a canvas that covers their page. */
export function paintInk(context: Context, marks: readonly Mark[], size: Size): void {
  context.lineCap = context.lineJoin = 'round';
  for (const drawing of drawingsOf(marks, size)) paint(context, drawing);
  context.globalAlpha = 1;
}
