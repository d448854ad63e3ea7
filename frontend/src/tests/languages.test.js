import { screen } from "@testing-library/react-native";

import { openCosts, press, renderApp, type } from "./support/renderApp";

// Hermes has none, and the app must bring its own.
jest.mock("intl-pluralrules", () => {
  delete Intl.PluralRules;
  return jest.requireActual("intl-pluralrules");
});

async function choose(language, from = "Same as the device") {
  await press("Settings", "tab");
  await press(`Language: ${from}`);
  await press(language, "radio");
}

test("a language chosen in Settings shows at once, with its plurals, numbers and errors", async () => {
  await renderApp();
  await openCosts();
  await type("Consumption", "6");
  await type("Price", "1.80");
  await press("Next: people");
  await type("Name 1", "Ana");
  await press("Save trip");
  await screen.findByTestId("total");
  await press("Back");

  await choose("Deutsch");
  await screen.findByRole("heading", { name: "Einstellungen" });
  await press("Verlauf", "tab");
  await screen.findByText("Fahrt");
  await screen.findAllByText(/^21,60\s€$/);

  await press("Einstellungen", "tab");
  await type("Standardpreis Benzin", "abc");
  await screen.findByText(/^Gib eine Zahl ein/);
  await press("Wie das Gerät", "radio");
  await screen.findByRole("heading", { name: "Settings" });
});
