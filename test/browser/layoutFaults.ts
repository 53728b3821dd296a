/* eslint-env browser */

/** Runs in the page. Lists each text that is cut off or sticks out, and each control too small for a thumb. */
export function layoutFaults(view) {
  const faults = [];
  for (const element of view.querySelectorAll(
    '[dir=auto], input, [role=button], [role=radio], [role=tab], [role=switch]',
  )) {
    if (!element.checkVisibility({ visibilityProperty: true }) || element.closest('[inert]')) continue;
    const { left, right, width, height } = element.getBoundingClientRect();
    const name = element.getAttribute('aria-label') ?? element.textContent;
    const isControl = element.matches('input, [tabindex]');
    if (left < -1 || right > element.parentElement.getBoundingClientRect().right + 1)
      faults.push(`sticks out: ${name}`);
    // A chart's bars share its width, and a stepper does the same job.
    const isBar = element.role === 'radio' && height > 100 && width > 20;
    if (isControl && !isBar && Math.min(width, height) < 43.5) faults.push(`too small: ${name}`);
    const isCut = element.scrollWidth > element.clientWidth + 1 || element.scrollHeight > element.clientHeight * 1.25;
    if (!isControl && isCut) faults.push(`cut off: ${name}`);
  }
  return faults;
}
