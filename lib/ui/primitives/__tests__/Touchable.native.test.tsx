import { fireEvent, render, screen } from "@testing-library/react-native";
import { shield } from "../TapShield";
import { Touchable } from "../Touchable";

afterEach(() => shield(undefined));

// No cover is drawn here, as on a phone that is still busy with the first tap.
test.each([
  ["a button takes a double tap as one", {}, [100, 108], 1],
  ["taps in two places both count", {}, [100, 150], 2],
  ["each press of a key counts", {}, [undefined, undefined], 2],
  ["a stepper takes every tap", { repeats: true }, [100, 100], 2],
  ["a tab takes every tap", { role: "tab" }, [100, 108], 2],
  ["a choice takes every tap", { role: "radio" }, [100, 108], 2],
])("%s", (_, props, places, count) => {
  const onPress = jest.fn();
  render(<Touchable testID="target" onPress={onPress} {...props} />);
  for (const pageX of places) {
    fireEvent.press(screen.getByTestId("target"), { nativeEvent: { pageX, pageY: 200 } });
  }
  expect(onPress).toHaveBeenCalledTimes(count);
});
