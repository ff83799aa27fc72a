import assert from 'node:assert/strict';
import axe from 'axe-core';

/**
 * Runs in the page. Paper's labels, dialogs and toasts animate in JavaScript, by rewriting a style
 * on each frame. So rest is counted in frames with no such change, however slowly they come.
 */
async function untilAnimationsEnd() {
  const { document, MutationObserver, requestAnimationFrame } = globalThis;
  const willEnd = ({ playState, effect }) =>
    playState === 'running' && effect.getComputedTiming().endTime !== Infinity;
  let stillFrames = 0;
  const observer = new MutationObserver(() => (stillFrames = 0));
  observer.observe(document.body, { subtree: true, attributeFilter: ['style'] });
  while (stillFrames < 6) {
    // The timer lets React commit what the frame's animations asked for.
    await new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
    stillFrames = document.getAnimations().some(willEnd) ? 0 : stillFrames + 1;
  }
  observer.disconnect();
}

/** Fails on any serious or critical fault that axe finds on the page, once it is at rest. */
export async function assertAccessible(page) {
  await page.evaluate(axe.source);
  await page.evaluate(untilAnimationsEnd);
  const { violations } = await page.evaluate(() => globalThis.axe.run());
  const serious = violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .map(({ id, nodes }) => `${id}: ${nodes.map((node) => node.html.slice(0, 200)).join(' | ')}`);
  assert.deepEqual(serious, []);
}
