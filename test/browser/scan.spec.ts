import { readFileSync } from "node:fs";
import {
  CLEAN_LETTER,
  jpegOf,
  phoneJpegOf,
  photoOfLetter,
  pixelsOf,
  readLetter,
  transparentPngOfLetter,
} from "../support/photos";
import { expect, test } from "../support/preview";
import { scenarioOf } from "../support/samples";

test.beforeEach(async ({ page, preview }) => {
  await preview.openScenario(scenarioOf([]));
  await preview.tab("Settings");
  await preview.press(/Scan a document/);
  // A phone has Skia built in. The preview fetches it now.
  await page.waitForFunction(() => "SkiaViewApi" in window, null, { timeout: 90_000 });
});

async function choose(page, buffer, type = "jpeg") {
  const chooser = page.waitForEvent("filechooser");
  await page.getByRole("button", { name: "Choose from library" }).click();
  await (await chooser).setFiles({ name: `photo.${type}`, mimeType: `image/${type}`, buffer });
}

async function share(page, name) {
  const download = page.waitForEvent("download");
  await page.getByRole("button", { name }).click();
  return readFileSync(await (await download).path());
}

/** Draws a PDF's first page with PDF.js, in a tab of its own. */
async function render(context, pdf) {
  const sources = ["pdf.worker.min.mjs", "pdf.min.mjs"].map((file) =>
    readFileSync(require.resolve(`pdfjs-dist/build/${file}`), "utf8"),
  );
  const tab = await context.newPage();
  return tab.evaluate(
    async ({ sources, base64 }) => {
      const [workerSrc, main] = sources.map((source) =>
        URL.createObjectURL(new Blob([source], { type: "text/javascript" })),
      );
      const pdfjs = await import(main);
      await import(workerSrc);
      const file = await pdfjs.getDocument({ data: atob(base64) }).promise;
      const sheet = await file.getPage(1);
      const viewport = sheet.getViewport({ scale: 0.25 });
      const [width, height] = [viewport.width, viewport.height].map(Math.floor);
      const canvasContext = new OffscreenCanvas(width, height).getContext("2d");
      await sheet.render({ canvasContext, viewport }).promise;
      const { data } = canvasContext.getImageData(0, 0, width, height);
      return { pages: file.numPages, width, height, data };
    },
    { sources, base64: pdf.toString("base64") },
  );
}

test("with the network off, a photo becomes a PDF", async ({ page, context, preview }) => {
  const requests = [];
  page.on("request", (request) => requests.push(request.url()));
  page.on("websocket", (socket) => requests.push(socket.url()));
  await context.setOffline(true);

  await choose(page, await phoneJpegOf(photoOfLetter().pixels));
  await preview.press("Clean up the page");
  const pdf = await share(page, "Share as PDF");
  const image = await share(page, "Share as image");
  expect(requests.filter((url) => !/^(blob|data):/.test(url))).toEqual([]);

  const sheet = await render(context, pdf);
  expect(sheet.pages).toBe(1);
  expect(sheet.width / sheet.height).toBeCloseTo(210 / 297, 1);
  expect(readLetter(sheet)).toEqual(CLEAN_LETTER);
  expect(image.toString("hex", 0, 3)).toBe("ffd8ff");
  expect([pdf.includes("Exif"), image.includes("Exif")]).toEqual([false, false]);
});

test("no camera, a bad file, no page and a failed share each leave a way on", async ({
  page,
  preview,
}) => {
  await preview.press("Use the camera");
  await expect(page.getByText("Camera access is off")).toBeVisible();
  await choose(page, Buffer.from("not a photo"));
  await expect(page.getByRole("alert")).toContainText("The photo could not be opened");

  await choose(page, await jpegOf(photoOfLetter({ hasPage: false, clutter: 0 }).pixels));
  await expect(page.getByText("No page found")).toBeVisible();
  await preview.expectAccessible();

  const photo = await page.getByLabel("Your photo").boundingBox();
  const corner = page.getByRole("button", { name: "Top left corner" });
  await corner.hover();
  await page.mouse.down();
  await page.mouse.move(photo.x + photo.width, photo.y + photo.height, { steps: 12 });
  await page.mouse.up();
  // Dragged to the opposite corner, it stops short of the line between its neighbours.
  const { x, width } = await corner.boundingBox();
  expect((x + width / 2 - photo.x) / photo.width).toBeCloseTo(0.47, 1);

  await preview.press("Clean up the page");
  await preview.choose("Sharing a file", "full");
  await preview.press("Share as image");
  await expect(page.getByRole("alert")).toContainText("Your scan is still here");
  await expect(page.getByLabel("The cleaned page")).toBeVisible();
  await preview.expectAccessible();
});

test("the transparent parts of a PNG come out white", async ({ page, preview }) => {
  await choose(page, await transparentPngOfLetter(), "png");
  await preview.press("Use the whole photo");
  await preview.press("Clean up the page");
  await page.getByRole("radio", { name: "Original" }).click();
  const image = await share(page, "Share as image");
  expect(readLetter(await pixelsOf(image))).toEqual(CLEAN_LETTER);
});

test("a scan is not discarded without a question until it has been shared", async ({
  page,
  preview,
}) => {
  const photo = await jpegOf(photoOfLetter().pixels);
  await choose(page, photo);
  await preview.press("Start again");
  await preview.press("Keep it");
  await preview.press("Back to Settings");
  await preview.press("Stay");
  await expect(page.getByLabel("Your photo")).toBeVisible();
  await preview.press("Start again");
  await preview.press("Discard this scan");

  await choose(page, photo);
  await preview.press("Clean up the page");
  await share(page, "Share as PDF");
  await preview.press("Back to Settings");
  await expect(page.getByRole("heading", { name: "Settings" })).toBeVisible();
});
