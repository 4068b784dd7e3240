import { fireEvent, screen } from "@testing-library/react-native";

/** Android draws icons as text, which the testing library counts as part of a name. */
export async function press(role: string, label: string | RegExp) {
  const name = typeof label === "string" ? new RegExp(`^\\W*${RegExp.escape(label)}\\W*$`) : label;
  await fireEvent.press(await screen.findByRole(role, { name, disabled: false }));
}
