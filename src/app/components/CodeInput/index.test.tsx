import { act, render, screen } from "@testing-library/react";
import userEvent from "@testing-library/user-event";
import { applyLanguage } from "~/app/language/applyLanguage";
import CodeInput from ".";

// A jsdom document has no focus until one of its elements does.
beforeEach(() => jest.spyOn(document, "hasFocus").mockReturnValue(true));

beforeAll(() => applyLanguage());
beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

function setUp() {
  const onComplete = jest.fn();
  const { rerender } = render(<CodeInput onComplete={onComplete} />);
  return {
    user: userEvent.setup({ delay: null }),
    input: screen.getByLabelText("Verification code"),
    submitted: () => onComplete.mock.calls.flat(),
    update: (props) => rerender(<CodeInput onComplete={onComplete} {...props} />),
  };
}

test.each([" 048213", "048-213", "048 213", "048\u2011213\n", "\u202a048213\u202c", "٠٤٨٢١٣"])(
  "pasting %j after some digits submits the code once",
  async (text) => {
    const { user, submitted } = setUp();
    await user.keyboard("99");
    await user.paste(text);
    expect(submitted()).toEqual(["048213"]);
  }
);

test("typing submits at the sixth digit, and skips spaces", async () => {
  const { user, submitted } = setUp();
  await user.keyboard("048 21");
  expect(submitted()).toEqual([]);
  await user.keyboard("3");
  expect(submitted()).toEqual(["048213"]);
});

test.each([
  ["keyboard", "a", "Code should be numeric"],
  ["paste", "04a213", "Passcode can only be numbers"],
  ["paste", "0482137", "Passcode must be exactly 6 numbers"],
])("refuses the %s input %j", async (how, text, message) => {
  const { user, input, submitted } = setUp();
  await user[how](text);
  expect(screen.getByRole("alert")).toHaveTextContent(message);
  expect(input).toHaveValue("");
  expect(submitted()).toEqual([]);
});

test("takes no second code while one is being checked", async () => {
  const { user, submitted, update } = setUp();
  await user.paste("048213");
  update({ busy: true });
  await user.paste("048213");
  expect(submitted()).toEqual(["048213"]);
});

test("empties 1400 ms after each refusal", async () => {
  const { user, input, update } = setUp();
  for (const code of ["111111", "222222"]) {
    await user.paste(code);
    update({ error: "Wrong code" });
    act(() => jest.advanceTimersByTime(1399));
    expect(input).toHaveValue(code);
    act(() => jest.advanceTimersByTime(1));
    expect(input).toHaveValue("");
  }
});
