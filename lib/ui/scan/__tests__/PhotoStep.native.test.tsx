import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { PhotoStep } from "../PhotoStep";

const mockCamera = { ask: jest.fn(), takePictureAsync: jest.fn(), props: null };

jest.mock("expo-camera", () => ({
  useCameraPermissions: () => [null, mockCamera.ask],
  CameraView(props) {
    mockCamera.props = props;
    props.ref.current = mockCamera;
    return null;
  },
}));
jest.mock("@expo/vector-icons/Ionicons", () => () => null);

const onTaken = jest.fn();
const press = (label) => act(async () => fireEvent.press(screen.getByText(label)));

async function openCamera(granted = true) {
  jest.clearAllMocks();
  mockCamera.ask.mockResolvedValue({ granted });
  render(<PhotoStep onTaken={onTaken} onLibrary={() => {}} />);
  await press("Use the camera");
}

test("a refused camera offers the settings and the library", async () => {
  await openCamera(false);
  expect(screen.getByText("Open the system settings")).toBeOnTheScreen();
  expect(screen.getByText("Choose from library")).toBeOnTheScreen();
  expect(screen.queryByLabelText("Camera view")).toBeNull();
});

test("a camera that does not start says so", async () => {
  await openCamera();
  act(mockCamera.props.onMountError);
  expect(screen.getByText("The camera did not start")).toBeOnTheScreen();
});

test("the shutter waits for the camera, and works again after a failure", async () => {
  await openCamera();
  await press("Take the photo");
  expect(mockCamera.takePictureAsync).not.toHaveBeenCalled();

  act(mockCamera.props.onCameraReady);
  mockCamera.takePictureAsync.mockRejectedValueOnce(new Error("Image could not be captured"));
  await press("Take the photo");
  expect(screen.getByText("No photo was taken")).toBeOnTheScreen();

  mockCamera.takePictureAsync.mockResolvedValueOnce({ uri: "photo.jpg" });
  await press("Take the photo");
  expect(onTaken.mock.calls).toEqual([["photo.jpg"]]);
});
