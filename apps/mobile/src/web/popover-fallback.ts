/** Inlined in every page, so that Call also opens in browsers from before popovers, such as iOS 16's. */
export const popoverFallback = `
if (!('popover' in HTMLElement.prototype)) {
  HTMLElement.prototype.hidePopover = function () { this.removeAttribute('data-open') };
  addEventListener('click', function (event) {
    var button = event.target.closest('[popovertarget]');
    if (button) document.getElementById(button.getAttribute('popovertarget'))
      .toggleAttribute('data-open', button.getAttribute('popovertargetaction') === 'show');
  }, true);
}`;
