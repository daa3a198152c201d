import { fireEvent, render, screen } from "@testing-library/react-native";
import { Notice } from "../notice";

const WORDS = { title: "Text has stopped", text: "It is being restarted." };
const press = (name) => fireEvent.press(screen.getByRole("button", { name }));

test("keeps technical detail behind a tap, and out of what is announced", () => {
  render(<Notice {...WORDS} detail="TypeError: x" />);
  expect(screen.queryByText("TypeError: x")).toBeNull();
  press("Details");
  expect(screen.getByText("TypeError: x")).toBeOnTheScreen();
  expect(screen.getByRole("alert")).not.toHaveTextContent(/TypeError/);
});

test("has only the buttons that it is given", () => {
  render(<Notice {...WORDS} />);
  expect(screen.queryByRole("button")).toBeNull();

  const [onPress, onDismiss] = [jest.fn(), jest.fn()];
  const actions = [{ label: "Try again", onPress }];
  render(<Notice {...WORDS} actions={actions} onDismiss={onDismiss} />);
  press("Try again");
  press("Dismiss");
  expect(onPress).toHaveBeenCalledTimes(1);
  expect(onDismiss).toHaveBeenCalledTimes(1);
});
