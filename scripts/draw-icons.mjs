// Draws the app's icon and splash pictures into assets/: a boat that sits level on a baseline.
import { chromium } from "@playwright/test";
import { findChromium } from "./find-program.mjs";

const boat = (colour, scale) => `
  <g fill="${colour}" stroke="${colour}" stroke-width="20" stroke-linejoin="round"
     stroke-linecap="round" transform="scale(${scale})">
    <path d="M 4 -330 Q 168 -180 212 50 H 4 Z" />
    <path d="M -46 -226 V 50 H -208 Z" opacity="0.72" />
    <path d="M -268 106 H 268 Q 232 214 136 214 H -136 Q -232 214 -268 106 Z" />
    <path d="M -316 276 H 316" stroke-width="34" opacity="0.55" />
  </g>`;

const PICTURES = {
  icon: `<rect x="-512" y="-512" width="1024" height="1024" fill="#3A5BDB" />${boat("#FFFFFF", 1)}`,
  // Android's launchers may crop all but a circle of 61% of the width.
  "adaptive-icon": boat("#FFFFFF", 0.62),
  "notification-icon": boat("#FFFFFF", 1.35),
  "splash-light": boat("#3A5BDB", 1.1),
  "splash-dark": boat("#8AA4FF", 1.1),
};

const browser = await chromium.launch({ executablePath: findChromium() });
const page = await browser.newPage({ viewport: { width: 1024, height: 1024 } });
for (const [name, shapes] of Object.entries(PICTURES)) {
  await page.setContent(
    `<svg viewBox="-512 -512 1024 1024" style="position: fixed; inset: 0">${shapes}</svg>`,
  );
  await page.screenshot({ path: `assets/${name}.png`, omitBackground: true });
}
await browser.close();
