import type { Page } from '@playwright/test';

const TARGET = 44;
const ROLES = ['button', 'tab', 'radio', 'checkbox', 'switch', 'link', 'slider'];
const CONTROLS = ['button', 'a[href]', 'input', 'textarea', ...ROLES.map((role) => `[role=${role}]`)];
/** They keep a piano's proportions. */
const PIANO_KEYS = '[data-testid^="key-"]';

/** Each control of the top layer that is too small for a thumb, cut off, or under something else. */
export const targetFaults = (page: Page) =>
  page.evaluate(
    ([selector, target]) => {
      const scrolled = new Map();

      // scrollIntoView would also move boxes that only clip, which no finger can.
      function scrollTo(control) {
        for (let box = control.parentElement; box; box = box.parentElement) {
          const [across, down] = ['overflowX', 'overflowY'].map((way) =>
            /auto|scroll/.test(getComputedStyle(box)[way]),
          );
          if (!across && !down) continue;
          if (!scrolled.has(box)) scrolled.set(box, [box.scrollLeft, box.scrollTop]);
          const [inner, outer] = [control, box].map((each) => each.getBoundingClientRect());
          if (across) box.scrollLeft += (inner.left + inner.right - outer.left - outer.right) / 2;
          if (down) box.scrollTop += (inner.top + inner.bottom - outer.top - outer.bottom) / 2;
        }
      }

      function isWithin(inner, outer) {
        if (!inner) return false;
        const [a, b] = [inner, outer].map((each) => each.getBoundingClientRect());
        return a.left >= b.left && a.right <= b.right && a.top >= b.top && a.bottom <= b.bottom;
      }

      function faultOf(control) {
        scrollTo(control);
        const { left, right, top, width, height } = control.getBoundingClientRect();
        if (Math.min(width, height) < target - 0.1) return `is ${width.toFixed(1)} by ${height.toFixed(1)}`;
        if (left < -0.5 || right > innerWidth + 0.5) return 'is cut off by the side';
        if (control.ariaDisabled === 'true' || control.disabled) return undefined;
        const [x, y] = [left + width / 2, top + height / 2];
        const [across, down] = [width / 2 - 1.5, target / 2 - 1.5];
        const middle = [
          [x, y],
          [x, y - down],
          [x, y + down],
        ].map((at) => document.elementFromPoint(...at));
        // A card or a field may hold a button of its own at one side.
        const sides = [x - across, x + across]
          .map((at) => document.elementFromPoint(at, y))
          .filter((hit) => !isWithin(hit?.closest(selector), control));
        const other = [...middle, ...sides].find((hit) => !control.contains(hit));
        if (other === undefined) return undefined;
        return other ? `is under or clipped by “${nameOf(other)}”` : 'is outside the window';
      }

      const nameOf = (element) => (element.ariaLabel ?? element.textContent).slice(0, 40);
      const layer = [...document.querySelectorAll('[aria-modal=true]')].at(-1) ?? document;
      const controls = [...layer.querySelectorAll(selector)].filter(
        (each) => each.checkVisibility() && !each.closest('[aria-hidden=true]'),
      );
      const faults = controls.flatMap((control) => {
        const fault = faultOf(control);
        return fault ? `“${nameOf(control)}” ${fault}` : [];
      });
      for (const [box, place] of scrolled) [box.scrollLeft, box.scrollTop] = place;
      return controls.length > 0 ? faults : ['There are no controls'];
    },
    [`:is(${CONTROLS}):not(${PIANO_KEYS})`, TARGET] as const,
  );
