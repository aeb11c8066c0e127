import type { Page } from '@playwright/test';
import { sizes } from '../../../src/constants/theme';

const CONTROL_SELECTOR =
  ':is(button, input, textarea, [tabindex="0"], [role=radio], [role=tab]):not([aria-hidden=true], [aria-hidden=true] *)';

/** Describes each visible control that lacks a role, a name, a state or a full touch target. */
export function findControlDefects(page: Page): Promise<string[]> {
  return page
    .locator(CONTROL_SELECTOR)
    .filter({ visible: true })
    .evaluateAll(
      (controls, minSize) =>
        controls.flatMap(control => {
          const { role, ariaChecked, ariaSelected } = control;
          const name = control.ariaLabel ?? control.textContent;
          const { width, height } = control.getBoundingClientRect();
          return [
            !role && control.tagName === 'DIV' && 'no role',
            !/[\p{L}\d]/u.test(name) && 'no name',
            role === 'radio' && !ariaChecked && 'no aria-checked',
            role === 'tab' && !ariaSelected && 'no aria-selected',
            Math.round(Math.min(width, height)) < minSize &&
              `target is ${width}x${height}`,
          ]
            .filter(Boolean)
            .map(defect => `${control.tagName} "${name}": ${defect}`);
        }),
      sizes.touchTarget,
    );
}
