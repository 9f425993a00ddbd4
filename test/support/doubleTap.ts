/** Two taps on one spot, whatever is there by the second. A locator's click would wait instead. */
export async function doubleTap(page, name) {
  await page.getByRole("button", { name, exact: true }).evaluate(async (button) => {
    button.scrollIntoView({ block: "nearest" });
    const { x, y, width, height } = button.getBoundingClientRect();
    const spot = { bubbles: true, clientX: x + width / 2, clientY: y + height / 2 };
    button.dispatchEvent(new MouseEvent("click", spot));
    // Timed in the page, so that a busy machine cannot stretch the gap past the app's own timers.
    await new Promise((resolve) => setTimeout(resolve, 300));
    const under = document.elementFromPoint(spot.clientX, spot.clientY);
    under.dispatchEvent(new MouseEvent("click", spot));
  });
}
