import { Canvas, PaintStyle, Path, Skia, StrokeCap, StrokeJoin } from '@shopify/react-native-skia';
import { layout } from '#/styles/layout.js';
import { fitToImage, SIGNATURE_IMAGE, svgPathOf } from '#domain/signature/strokes.js';

const INK = '#000000';

export function InkCanvas({ strokes }) {
  return (
    <Canvas style={layout.fill}>
      <Path
        path={strokes.map(svgPathOf).join('') || 'M0 0'}
        color={INK}
        style="stroke"
        strokeWidth={2.5}
        strokeCap="round"
        strokeJoin="round"
      />
    </Canvas>
  );
}

/** Redraws the strokes on a surface of fixed size: a snapshot would differ from phone to phone. */
export function strokesToPng(strokes) {
  const surface = Skia.Surface.Make(SIGNATURE_IMAGE.width, SIGNATURE_IMAGE.height);
  if (!surface) throw new Error('Skia could not make a surface');
  const pen = Skia.Paint();
  pen.setColor(Skia.Color(INK));
  pen.setStyle(PaintStyle.Stroke);
  pen.setStrokeWidth(SIGNATURE_IMAGE.inkWidth);
  pen.setStrokeCap(StrokeCap.Round);
  pen.setStrokeJoin(StrokeJoin.Round);
  const canvas = surface.getCanvas();
  canvas.clear(Skia.Color('transparent'));
  for (const stroke of fitToImage(strokes)) {
    canvas.drawPath(Skia.Path.MakeFromSVGString(svgPathOf(stroke)), pen);
  }
  surface.flush();
  const png = surface.makeImageSnapshot().encodeToBytes();
  surface.dispose();
  return png;
}
