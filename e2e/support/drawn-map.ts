import { expect, type Page } from '@playwright/test';
import sharp from 'sharp';

/** Clears the filters above and the buttons below. */
const MARGIN = 56;

/** With no GPU, a busy machine can take many seconds over one frame. */
const DRAWN_WITHIN_MS = 45_000;
const SHOT_WITHIN_MS = 8000;

interface Spot {
  x: number;
  y: number;
}

/** The map as the user sees it: a canvas, so all there is to go on is its pixels. */
export class DrawnMap {
  constructor(private readonly page: Page) {}

  private async box() {
    return (await this.page.getByRole('region', { name: 'Map', exact: true }).boundingBox())!;
  }

  /** Chromium answers with its next frame, so a shot that stalls is asked for again. A clip would make it lay out anew. */
  private async shot() {
    let png!: Buffer;
    await expect(async () => {
      png = await this.page.screenshot({ scale: 'css', caret: 'initial', timeout: SHOT_WITHIN_MS });
    }).toPass({ timeout: DRAWN_WITHIN_MS });
    return png;
  }

  /** Where a single framed point lands. */
  async middle() {
    const { x, y, width, height } = await this.box();
    return { x: x + width / 2, y: y + height / 2 };
  }

  /** Where on the page a colour is drawn, as the left end of each run of at least `run` pixels. */
  async find(colour: string, run = 1) {
    const box = await this.box();
    const { data, info } = await sharp(await this.shot())
      .removeAlpha()
      .raw()
      .toBuffer({ resolveWithObject: true });
    const wanted = Buffer.from(colour.slice(1), 'hex');
    const near = (at: number, channel: number) => Math.abs(data[at + channel]! - wanted[channel]!) < 5;
    const found: Spot[] = [];
    for (let y = Math.ceil(box.y) + MARGIN; y < box.y + box.height - MARGIN; y++) {
      for (let x = Math.ceil(box.x), length = 0; x < box.x + box.width; x++) {
        const at = 3 * (y * info.width + x);
        length = near(at, 0) && near(at, 1) && near(at, 2) ? length + 1 : 0;
        if (length < run) continue;
        found.push({ x: x - run + 1, y });
        length = 0;
      }
    }
    return found;
  }

  /** Waits on how many runs of a colour there are. */
  expectRuns(colour: string, run: number) {
    return expect.poll(async () => (await this.find(colour, run)).length, { timeout: DRAWN_WITHIN_MS });
  }

  /** Waits on how many pixels have a colour, anywhere or within `radius` of the middle. */
  expectPixels(colour: string, radius = Infinity) {
    const count = async () => {
      const middle = await this.middle();
      return (await this.find(colour)).filter(({ x, y }) => Math.hypot(x - middle.x, y - middle.y) <= radius).length;
    };
    return expect.poll(count, { timeout: DRAWN_WITHIN_MS });
  }

  /** Waits until the camera has stopped and nothing more is being drawn. */
  async settle() {
    let last: Buffer = Buffer.alloc(0);
    await expect
      .poll(async () => last.equals((last = await this.shot())), { intervals: [700], timeout: DRAWN_WITHIN_MS })
      .toBe(true);
  }
}
