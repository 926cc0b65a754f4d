import type { Phone } from '../support/index.ts';

/**
 * Taps a control, and `gap` later whatever then lies on the same spot. The page itself times the second tap,
 * so that a busy machine cannot stretch the gap past the app's own timers.
 */
export async function doubleTap(phone: Phone, testId: string, gap: number) {
  await phone.page.evaluate((ms) => {
    window.secondTap = new Promise<void>((resolve) => {
      const again = ({ clientX, clientY }: MouseEvent) =>
        setTimeout(() => {
          const target = document.elementFromPoint(clientX, clientY)!;
          for (const type of ['mousedown', 'mouseup', 'click'])
            target.dispatchEvent(new MouseEvent(type, { clientX, clientY, detail: 1, bubbles: true }));
          resolve();
        }, ms);
      addEventListener('click', again, { capture: true, once: true });
    });
  }, gap);
  await phone.control(testId).tap();
  await phone.page.evaluate(() => window.secondTap);
}
