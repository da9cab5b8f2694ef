import { Touchscreen } from '../../../scripts/support/touchscreen';
import { expect } from '../../support/browser';
import { button, expectPlace, openViewer, PHONE, getImageBox, test } from './gallery';

let fitted;

test.beforeEach(async ({ page }) => {
  await openViewer(page, 'rangoli', 3);
  fitted = await getImageBox(page);
});

/** Checks the magnification, and that the spot which lay under `focus` at 1× lies there still. */
async function expectZoom(page, scale, focus = { x: fitted.x + fitted.width / 2, y: fitted.y + fitted.height / 2 }) {
  expect(await getImageBox(page)).toMatchObject({
    width: expect.closeTo(fitted.width * scale, 0),
    x: expect.closeTo(focus.x - (focus.x - fitted.x) * scale, -0.5),
    y: expect.closeTo(focus.y - (focus.y - fitted.y) * scale, -0.5),
  });
}

test.describe('with a mouse', () => {
  const spot = { x: 400, y: 250 };

  async function drag(page, by, ms) {
    const devtools = await page.context().newCDPSession(page);
    const start = Date.now();
    const send = (type, part) =>
      devtools.send('Input.dispatchMouseEvent', {
        type,
        button: 'left',
        x: spot.x + by.x * part,
        y: spot.y + by.y * part,
        timestamp: (start + ms * part) / 1000,
      });
    await send('mousePressed', 0);
    await send('mouseMoved', 1);
    await send('mouseReleased', 1);
  }

  test('the buttons and keys zoom by 1.2 from 1× to 4×', async ({ page }) => {
    await expect(button(page, 'Zoom out')).toBeDisabled();
    await expect(button(page, 'Reset')).toBeDisabled();
    await button(page, 'Zoom in').click();
    await expectZoom(page, 1.2);
    await expect(page.getByText('1.2×')).toBeVisible();
    for (let step = 0; step < 8; step++) await page.keyboard.press('+');
    await expectZoom(page, 4);
    await expect(button(page, 'Zoom in')).toBeDisabled();
    await button(page, 'Zoom out').click();
    await expectZoom(page, 4 / 1.2);
    await button(page, 'Reset').click();
    await expectZoom(page, 1);
  });

  test('the wheel zooms by 10% around the pointer, and the next picture starts at 1×', async ({ page }) => {
    await page.mouse.move(spot.x, spot.y);
    for (const [delta, scale] of [
      [100, 1],
      [-100, 1.1],
      [-120, 1.21],
      [100, 1.1],
    ]) {
      await page.mouse.wheel(0, delta);
      await expectZoom(page, scale, spot);
    }
    await page.keyboard.press('ArrowRight');
    await expectPlace(page, '4 of 30');
    await expectZoom(page, 1);
  });

  test('a drag pans when zoomed, cannot lose the picture, and swipes at 1×', async ({ page }) => {
    for (let step = 0; step < 6; step++) await page.keyboard.press('+');
    const { x, y } = await getImageBox(page);
    await drag(page, { x: -150, y: 40 }, 100);
    expect(await getImageBox(page)).toMatchObject({ x: expect.closeTo(x - 150), y: expect.closeTo(y + 40) });
    await page.keyboard.press('Shift+ArrowLeft');
    expect((await getImageBox(page)).x).toBeCloseTo(x - 70);
    for (let times = 0; times < 2; times++) await drag(page, { x: 900, y: 500 }, 100);
    await expectZoom(page, 1.2 ** 6, fitted);
    await expectPlace(page, '3 of 30');
    await page.keyboard.press('0');
    await drag(page, { x: -79, y: 0 }, 100);
    await drag(page, { x: -81, y: 0 }, 100);
    await expectZoom(page, 1);
    await expectPlace(page, '4 of 30');
  });
});

test.describe('with fingers', () => {
  test.use(PHONE);
  const spot = { x: 230, y: 300 };
  const apart = (gap) => [-gap / 2, gap / 2].map((dx) => ({ x: spot.x + dx, y: spot.y }));

  test('a swipe is over 80 px across, under 150 px up or down, and within 500 ms', async ({ page }) => {
    const screen = await Touchscreen.of(page);
    for (const [x, y, ms, position] of [
      [-79, 0, 200, 3],
      [-81, 0, 200, 4],
      [-100, 151, 200, 4],
      [-100, 149, 200, 5],
      [100, 0, 510, 5],
      [100, 0, 490, 4],
    ]) {
      await screen.stroke(spot, { x, y }, ms);
      await expectZoom(page, 1);
      await expectPlace(page, `${position} of 30`);
    }
  });

  test('the picture follows the finger and brings its neighbour in', async ({ page }) => {
    const screen = await Touchscreen.of(page);
    await screen.press(spot);
    await screen.move([{ ...spot, x: spot.x - 120 }], 900);
    expect((await getImageBox(page)).x).toBeCloseTo(fitted.x - 120);
    await expect(page.locator('app-slide').last()).toBeInViewport();
    await screen.lift();
    await expectZoom(page, 1);
  });

  test('two taps 50 to 400 ms apart, each under 200 ms and 20 px, toggle 2×', async ({ page }) => {
    const screen = await Touchscreen.of(page);
    for (const [gap, ms, slip, scale] of [
      [45, 20, 0, 1],
      [55, 20, 0, 2],
      [410, 20, 0, 2],
      [390, 20, 0, 1],
      [300, 210, 0, 1],
      [300, 20, 21, 1],
      [300, 190, 0, 2],
      [300, 20, 19, 1],
    ]) {
      screen.pause(500);
      await screen.stroke(spot, { x: 0, y: 0 }, 20, 1);
      screen.pause(gap - ms);
      await screen.stroke(spot, { x: slip, y: 0 }, ms, 1);
      await test.step(`${gap} ms apart, ${ms} ms long, ${slip} px`, () => expectZoom(page, scale, spot));
    }
  });

  test('a pinch zooms between the fingers, and a flick pans at 3× but moves on at 1×', async ({ page }) => {
    const screen = await Touchscreen.of(page);
    const pinch = async (from, to) => {
      await screen.press(...apart(from));
      await screen.move(apart(to), 200);
      await screen.lift();
    };
    await pinch(60, 180);
    await expectZoom(page, 3, spot);
    const { x } = await getImageBox(page);
    await screen.stroke(spot, { x: -120, y: 0 }, 120);
    expect((await getImageBox(page)).x).toBeLessThan(x - 120);
    await pinch(60, 240);
    expect((await getImageBox(page)).width).toBeCloseTo(fitted.width * 4);
    await pinch(280, 40);
    await expectZoom(page, 1);
    await expectPlace(page, '3 of 30');
    await screen.stroke(spot, { x: -120, y: 0 }, 120);
    await expectPlace(page, '4 of 30');
  });
});
