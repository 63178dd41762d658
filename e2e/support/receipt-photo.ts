import type { Page } from '@playwright/test';

/** Written into the photo's GPS block, so that a search of the stored bytes can look for it. */
export const LOCATION_MARK = 'WGS-84';

/** EXIF that says "turn a quarter clockwise", and places the photo at 16° 48′ N. */
function exifSegment(): Buffer {
  const tiff = Buffer.from(
    [
      '4d4d002a00000008',
      '0002 011200030000000100060000 882500040000000100000026 00000000',
      '0003 00010002000000024e000000 000200050000000300000050 001200020000000700000068 00000000',
      '0000001000000001 0000003000000001 0000000000000001',
    ]
      .join('')
      .replaceAll(' ', ''),
    'hex',
  );
  const body = Buffer.concat([Buffer.from('Exif\0\0'), tiff, Buffer.from(`${LOCATION_MARK}\0`)]);
  return Buffer.concat([Buffer.from([0xff, 0xe1, 0, body.length + 2]), body]);
}

/** A grainy 3,000 × 2,000 JPEG that lies on its side. Upright, it has a red band at the top. */
export async function sidewaysPhoto(page: Page): Promise<Buffer> {
  const dataUrl = await page.evaluate(() => {
    const canvas = Object.assign(document.createElement('canvas'), { width: 3000, height: 2000 });
    const pen = canvas.getContext('2d')!;
    const paper = pen.createImageData(3000, 2000);
    for (let at = 0, seed = 1; at < paper.data.length; at += 4) {
      seed = (seed * 48271) % 2147483647;
      paper.data.fill(200 + (seed % 56), at, at + 3)[at + 3] = 255;
    }
    pen.putImageData(paper, 0, 0);
    pen.setTransform(0, -1, 1, 0, 0, 2000);
    pen.font = '130px monospace';
    for (const [line, text] of ['Paper   18,000', 'Toner   64,000', 'TOTAL   82,000'].entries()) {
      pen.fillText(text, 400, 900 + line * 250);
    }
    pen.fillStyle = '#f00';
    pen.fillRect(0, 0, 2000, 300);
    return canvas.toDataURL('image/jpeg', 0.9);
  });
  const jpeg = Buffer.from(dataUrl.split(',')[1]!, 'base64');
  return Buffer.concat([jpeg.subarray(0, 2), exifSegment(), jpeg.subarray(2)]);
}

/** A JPEG's size as stored, and whether the middle of its top edge is red. */
export function inspectPhoto(
  page: Page,
  jpeg: Buffer,
): Promise<{ width: number; height: number; redAtTop: boolean }> {
  return page.evaluate(async (base64) => {
    const bytes = Uint8Array.from(atob(base64), (char) => char.charCodeAt(0));
    const image = await createImageBitmap(new Blob([bytes]));
    const { width, height } = image;
    const pen = new OffscreenCanvas(width, height).getContext('2d')!;
    pen.drawImage(image, 0, 0);
    const [red = 0, green = 0] = pen.getImageData(width / 2, 20, 1, 1).data;
    return { width, height, redAtTop: red > 200 && green < 60 };
  }, jpeg.toString('base64'));
}
