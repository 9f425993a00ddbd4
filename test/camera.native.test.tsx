import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { CameraView } from "expo-camera";
import { PhotoStep } from "@/lib/ui/scan/PhotoStep";

const mockCamera = { ask: jest.fn(), take: jest.fn() };

jest.mock("expo-camera", () => ({
  useCameraPermissions: () => [null, mockCamera.ask],
  CameraView: class extends require("react").Component {
    takePictureAsync = mockCamera.take;
    render = () => null;
  },
}));
jest.mock("react-native-safe-area-context", () => ({
  useSafeAreaInsets: () => ({ top: 0, bottom: 0 }),
}));

const press = (label) => act(async () => fireEvent.press(screen.getByText(label)));
const tell = (event) => act(() => screen.UNSAFE_getByType(CameraView).props[event]());

async function openCamera(granted) {
  const onTaken = jest.fn();
  mockCamera.ask.mockResolvedValue({ granted });
  render(<PhotoStep onTaken={onTaken} onLibrary={jest.fn()} />);
  await press("Use the camera");
  return onTaken;
}

test("the shutter waits until the camera is ready, then hands on the photo", async () => {
  const onTaken = await openCamera(true);
  expect(screen.getByRole("button", { name: "Take the photo" })).toBeDisabled();
  tell("onCameraReady");
  mockCamera.take.mockResolvedValue({ uri: "file:///cache/photo.jpg" });
  await press("Take the photo");
  expect(onTaken.mock.calls).toEqual([["file:///cache/photo.jpg"]]);
});

test("a refused camera is never started", async () => {
  await openCamera(false);
  expect(screen.getByText("Camera access is off")).toBeOnTheScreen();
  expect(screen.UNSAFE_queryByType(CameraView)).toBeNull();
});

test("a camera that does not start says so", async () => {
  await openCamera(true);
  tell("onMountError");
  expect(screen.getByText("The camera did not start")).toBeOnTheScreen();
});
