import { launchImageLibraryAsync } from "expo-image-picker";
import { printToFileAsync } from "expo-print";
import { pdfOf } from "../pdf";
import { pickPhoto, takeIn } from "../photos";

/** The files in the cache, each with its size if it is a readable photo. */
const mockCache = new Map();

jest.mock("expo-file-system", () => ({
  File: function (uri) {
    return { delete: () => mockCache.delete(uri), bytes: async () => mockCache.get(uri) };
  },
}));
jest.mock("expo-image-picker", () => ({ launchImageLibraryAsync: jest.fn() }));
jest.mock("expo-print", () => ({ printToFileAsync: jest.fn() }));
jest.mock("@shopify/react-native-skia", () => ({}));
jest.mock("expo-image-manipulator", () => ({
  SaveFormat: { JPEG: "jpeg", PNG: "png" },
  ImageManipulator: {
    manipulate(uri) {
      let size = mockCache.get(uri);
      async function saveAsync() {
        mockCache.set("shrunk.jpg", size);
        return { ...size, uri: "shrunk.jpg", base64: "AAAA" };
      }
      return {
        release() {},
        resize(wanted) {
          size = wanted;
          return this;
        },
        async renderAsync() {
          if (!size) throw new Error("Could not load the image");
          return { ...size, saveAsync, release() {} };
        },
      };
    },
  },
}));

afterEach(() => expect([...mockCache.keys()]).toEqual([]));

test("48 megapixels are shrunk, and no file stays", async () => {
  mockCache.set("photo.heic", { width: 6000, height: 8000 });
  expect(await takeIn({ uri: "photo.heic", isOpaque: true })).toEqual({
    width: 2400,
    height: 3200,
    uri: "data:image/jpeg;base64,AAAA",
  });
});

test("an unreadable file is removed too", async () => {
  mockCache.set("broken.jpg", null);
  await expect(takeIn({ uri: "broken.jpg", isOpaque: true })).rejects.toThrow("Could not load");
});

test("200 megapixels are refused before they are decoded", async () => {
  const size = { width: 16320, height: 12240 };
  mockCache.set("huge.jpg", size);
  launchImageLibraryAsync.mockResolvedValue({ assets: [{ uri: "huge.jpg", ...size }] });
  await expect(pickPhoto()).rejects.toThrow("over 110 megapixels");
});

test.each([
  ["image/jpeg", true],
  ["image/heic", true],
  ["image/png", false],
  ["image/webp", false],
  [undefined, false],
])("a picked %s counts as opaque: %s", async (mimeType, isOpaque) => {
  launchImageLibraryAsync.mockResolvedValue({
    assets: [{ uri: "a", width: 9, height: 9, mimeType }],
  });
  expect(await pickPhoto()).toEqual({ uri: "a", isOpaque });
});

test("closing the library picks nothing", async () => {
  launchImageLibraryAsync.mockResolvedValue({ canceled: true, assets: null });
  expect(await pickPhoto()).toBeNull();
});

test("the printer gets the picture inline, and its file is removed", async () => {
  const bytes = Uint8Array.of(37, 80, 68, 70);
  mockCache.set("print.pdf", bytes);
  printToFileAsync.mockResolvedValue({ uri: "print.pdf" });
  const picture = { uri: "data:image/jpeg;base64,AAAA" };
  expect(await pdfOf(picture, { width: 595, height: 842 })).toBe(bytes);
  expect(printToFileAsync.mock.calls[0][0].html).toContain(`<img src="${picture.uri}">`);
});
