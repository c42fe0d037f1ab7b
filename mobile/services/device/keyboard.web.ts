import type * as phone from './keyboard';

/** Safari lays its keyboard over the page, and ignores `interactive-widget`. The page shrinks to what is in sight. */
export const keepAboveKeyboard: typeof phone.keepAboveKeyboard = () => {
  const inSight = window.visualViewport!;
  const { style } = document.body;

  function fit() {
    // Pinching also leaves less in sight, and must not move anything.
    const height = inSight.height * inSight.scale;
    const isCovered = document.documentElement.clientHeight - height > 1;
    style.height = isCovered ? `${height}px` : '';
    // Safari slides the page up to the focused field. A transform also makes sheets, which are fixed, follow the body.
    style.transform = isCovered ? `translateY(${inSight.scale > 1.01 ? 0 : inSight.pageTop}px)` : '';
    return isCovered;
  }

  inSight.addEventListener('scroll', fit);
  inSight.addEventListener('resize', () => {
    if (fit()) document.activeElement?.scrollIntoView({ block: 'nearest' });
  });
};
