import assert from 'node:assert/strict';
import jsQR from 'jsqr';
import { PNG } from 'pngjs';
import { eventually } from './eventually.ts';

/** Each pixel becomes the mean of a square of `side` pixels, taken every `step`. */
function average({ width, height, data }, side, step) {
  const result = new PNG({
    width: Math.floor((width - side) / step) + 1,
    height: Math.floor((height - side) / step) + 1,
  });
  for (let index = 0; index < result.data.length; index++) {
    const pixel = index >> 2;
    const [left, top] = [(pixel % result.width) * step, Math.floor(pixel / result.width) * step];
    let sum = 0;
    for (let y = top; y < top + side; y++) {
      for (let x = left; x < left + side; x++) sum += data[(y * width + x) * 4 + (index & 3)];
    }
    result.data[index] = sum / side ** 2;
  }
  return result;
}

/** Half the size, then a 3 × 3 box blur. */
export const shrinkAndBlur = image => average(average(image, 2, 2), 3, 1);

/** Decodes a screenshot of the whole screen, once it holds a code other than `unlike`. */
export function readQr({ page }, { unlike, through = image => image } = {}) {
  return eventually(async () => {
    const { data, width, height } = through(PNG.sync.read(await page.screenshot()));
    const code = jsQR(new Uint8ClampedArray(data), width, height, { inversionAttempts: 'dontInvert' })?.data;
    assert.ok(code, 'The screen shows no readable code');
    assert.notEqual(code, unlike, 'The code has not changed');
    return code;
  });
}

/** Screenshots of one size as a grey Y4M film for Chromium's fake camera, each in the middle of a wide picture. */
export function toVideo(screenshots) {
  const [width, height] = [1280, 720];
  const frames = screenshots.flatMap(screenshot => {
    const screen = PNG.sync.read(screenshot);
    const frame = Buffer.alloc(width * height * 1.5, 128);
    const left = Math.floor((width - screen.width) / 2);
    for (let y = 0; y < Math.min(height, screen.height); y++) {
      for (let x = 0; x < screen.width; x++)
        frame[y * width + left + x] = screen.data[(y * screen.width + x) * 4 + 1];
    }
    return [Buffer.from('FRAME\n'), frame];
  });
  return Buffer.concat([Buffer.from(`YUV4MPEG2 W${width} H${height} F4:1 Ip A1:1 C420jpeg\n`), ...frames]);
}
