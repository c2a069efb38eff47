import { expect, type Locator } from '@playwright/test';
import { menuItemApi } from '@/contracts/accounts/menuItem';
import { signIn, test } from '@test/support/browser';
import { dragBy } from '@test/support/toolbox';

const ROW_HEIGHT_PIXELS = 56;
const TOUCH_STEP_COUNT = 10;

async function dragByTouch(handle: Locator, deltaX: number, deltaY: number) {
  await handle.evaluate((element) => element.scrollIntoView({ block: 'center' }));
  const { x, y, width, height } = (await handle.boundingBox())!;
  const session = await handle.page().context().newCDPSession(handle.page());
  for (let step = 0; step <= TOUCH_STEP_COUNT; step += 1) {
    const progress = step / TOUCH_STEP_COUNT;
    await session.send('Input.dispatchTouchEvent', {
      type: step === 0 ? 'touchStart' : 'touchMove',
      touchPoints: [
        { x: x + width / 2 + deltaX * progress, y: y + height / 2 + deltaY * progress },
      ],
    });
  }
  await session.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
}

test.use({ hasTouch: true, viewport: { width: 390, height: 800 } });

for (const [pointerType, drag] of Object.entries({ mouse: dragBy, touch: dragByTouch })) {
  test(`the menu editor sends the order that results from a ${pointerType} drag`, async ({
    page,
    admin,
  }) => {
    const { items } = await admin.call(menuItemApi.list, { keyword: '/support/' });
    const [first, second, third] = items;
    // Every test sees the same menu, so the new order must not be stored.
    await page.route('**/api/menu/reorder', (route) => route.abort());
    await signIn(page, 'admin', '/auth/menu?group=support');
    const [request] = await Promise.all([
      page.waitForRequest('**/api/menu/reorder'),
      drag(page.getByRole('button', { name: `Move ${first.title}` }), 0, ROW_HEIGHT_PIXELS),
    ]);
    expect(request.postDataJSON()).toEqual({ ids: [second.id, first.id, third.id] });
  });
}
