import { worldPixels, worldX, worldY } from '../../src/domain/geo/mercator';
import { expect } from './phone';

const LONG_PRESS_MS = 900;
/** Longer than the page holds a tap back, in case it becomes a double tap. */
const TAP_SETTLES_MS = 450;

/** The open Map tab, driven by touch. Points are `{ x, y }` on the phone's screen. */
export class MapScreen {
  constructor(public phone) {}

  get frame() {
    return this.phone.page.locator('iframe[title="Map of the samples"]');
  }

  get container() {
    return this.frame.contentFrame().locator('#map');
  }

  get legend() {
    return this.phone.control('group', 'Legend');
  }

  /** Waits until the map is coloured, still, drawn and under no sheet. */
  async settle() {
    await this.legend.getByRole('checkbox').first().waitFor();
    await this.phone.sheet.waitFor({ state: 'detached' });
    await expect(this.container).toHaveAttribute('aria-busy', 'false');
    await this.container.evaluate(
      () => new Promise((drawn) => requestAnimationFrame(() => requestAnimationFrame(drawn))),
    );
  }

  /** `{ lat, lon, zoom }` of the centre. */
  async camera() {
    await this.settle();
    return JSON.parse(await this.container.getAttribute('data-camera'));
  }

  async centre(offset = { x: 0, y: 0 }) {
    const { x, y, width, height } = await this.frame.boundingBox();
    return { x: x + width / 2 + offset.x, y: y + height / 2 + offset.y };
  }

  /** Where a sample or any other `{ lat, lon }` is on screen. */
  async pointOf({ lat, lon }) {
    const camera = await this.camera();
    const across = worldX(lon) - worldX(camera.lon);
    return this.centre({
      x: (across - Math.round(across)) * worldPixels(camera.zoom),
      y: (worldY(lat) - worldY(camera.lat)) * worldPixels(camera.zoom),
    });
  }

  /** Each step is the list of fingers that are down, or a pause in milliseconds. */
  async touch(...steps) {
    const session = await this.phone.context.newCDPSession(this.phone.page);
    let fingersDown = 0;
    for (const step of steps) {
      if (typeof step === 'number') {
        await new Promise((resume) => setTimeout(resume, step));
        continue;
      }
      const type = step.length === 0 ? 'touchEnd' : fingersDown === 0 ? 'touchStart' : 'touchMove';
      const touchPoints = step.map(({ x, y }, id) => ({ x, y, id }));
      await session.send('Input.dispatchTouchEvent', { type, touchPoints });
      fingersDown = step.length;
    }
    await session.detach();
  }

  async tap(point) {
    await this.phone.page.touchscreen.tap(point.x, point.y);
    await this.phone.page.waitForTimeout(TAP_SETTLES_MS);
  }

  async doubleTap({ x, y }) {
    await this.phone.page.touchscreen.tap(x, y);
    await this.tap({ x, y });
  }

  async longPress(point) {
    await this.touch([point], LONG_PRESS_MS, []);
  }

  /** Rests before lifting, so that the map does not glide on. */
  async pan(from, by) {
    const along = (share) => [{ x: from.x + by.x * share, y: from.y + by.y * share }];
    await this.touch(...[0, 0.25, 0.5, 0.75, 0.99].map(along), 150, along(1), []);
  }

  /** A factor of 2 zooms in by one level. */
  async pinch({ x, y }, factor) {
    const apart = (share) =>
      [-1, 1].map((side) => ({ x: x + (side * 60 * factor ** share) / Math.sqrt(factor), y }));
    await this.touch(...[0, 0.25, 0.5, 0.75, 1].map(apart), 50, []);
  }

  /** Taps a button that moves the map, and waits for it to come to rest. */
  async move(buttonName, times = 1) {
    for (let done = 0; done < times; done++) {
      const before = await this.camera();
      await this.phone.tap(buttonName);
      await expect.poll(() => this.camera()).not.toEqual(before);
    }
  }

  /** "Offline grid", "Satellite" or "Street map". Point a layer at a local source first. */
  async chooseLayer(name) {
    await this.phone.tap('Layers and labels');
    await this.phone.control('radio', name).click();
    await this.settle();
  }

  /** Ticks a choice in the options sheet. */
  async chooseOption(role, name) {
    await this.phone.tap('Layers and labels');
    await this.phone.control(role, name).click();
    await this.phone.tap('Close');
    await this.settle();
  }

  async chooseElement(element) {
    await this.phone.tap(/^Colour by element/);
    await this.phone.control('checkbox', element).click();
    await this.settle();
  }

  /** What each key of the legend says, such as ">P95, >120 ppm, 4 samples". */
  async legendKeys() {
    const keys = await this.legend
      .getByRole('checkbox')
      .evaluateAll((all) => all.map((key) => key.getAttribute('aria-label')));
    return keys.map((key) => key.replaceAll('\u00a0', ' '));
  }

  /** `[red, green, blue]` of the screen at a point. */
  async colourAt({ x, y }) {
    const clip = { x: Math.floor(x), y: Math.floor(y), width: 1, height: 1 };
    const picture = await this.phone.page.screenshot({ clip });
    return this.phone.page.evaluate(
      async (bytes) => {
        const brush = new OffscreenCanvas(1, 1).getContext('2d');
        brush.drawImage(await createImageBitmap(new Blob([new Uint8Array(bytes)])), 0, 0);
        return [...brush.getImageData(0, 0, 1, 1).data.slice(0, 3)];
      },
      [...picture],
    );
  }

  /** Every text that the page draws in one frame, with its centre on screen and its width. */
  async drawnTexts() {
    await this.settle();
    const corner = await this.frame.boundingBox();
    const texts = await this.container.evaluate(async () => {
      const drawn = [];
      const brushes = CanvasRenderingContext2D.prototype;
      const { fillText } = brushes;
      brushes.fillText = function (text, x, y) {
        const at = this.getTransform().transformPoint({ x, y });
        const { width } = this.measureText(text);
        drawn.push({ text, width, x: at.x / devicePixelRatio, y: at.y / devicePixelRatio });
        fillText.call(this, text, x, y);
      };
      const data = JSON.stringify({ type: 'labels', texts: [] });
      window.dispatchEvent(new MessageEvent('message', { data }));
      await new Promise(requestAnimationFrame);
      brushes.fillText = fillText;
      return drawn;
    });
    return texts.map((text) => ({ ...text, x: text.x + corner.x, y: text.y + corner.y }));
  }

  async drawnWords() {
    return (await this.drawnTexts()).map(({ text }) => text);
  }
}

/** From any tab of an open dataset that has located samples. */
export async function openMap(phone) {
  await phone.openTab('Map');
  const map = new MapScreen(phone);
  await map.settle();
  return map;
}
