import { render } from "@testing-library/react-native";
import { useState } from "react";
import { Modal } from "react-native";

import { press } from "@/testing/gestures";
import { renderScreen } from "@/testing/render";

import { Button, confirm, Sheet } from "..";
import { uikit } from "./fake-uikit";

jest.mock("react-native/Libraries/Modal/Modal", () => ({
  __esModule: true,
  default: require("./fake-uikit").Modal,
}));
jest.mock("react-native-screens", () => require("./fake-uikit"));

beforeEach(uikit.reset);

function Editor() {
  const [open, setOpen] = useState(true);
  function closeAndAsk() {
    setOpen(false);
    void confirm({ title: "Move it anyway?", confirmLabel: "Move" });
  }
  return (
    open && (
      <Sheet title="Edit" unsaved onClose={() => setOpen(false)}>
        <Button label="Save" onPress={closeAndAsk} />
      </Sheet>
    )
  );
}

it("would freeze with two nested Modals that close together", () => {
  render(
    <Modal>
      <Modal />
    </Modal>,
  ).unmount();
  expect(uikit.layers()).toBe(1);
});

it("leaves nothing over the app when a sheet is discarded", async () => {
  renderScreen(<Editor />);
  await press("Close");
  expect(uikit.layers()).toBe(2);
  await press("Discard");
  expect(uikit.layers()).toBe(0);
});

it("shows a question that is asked as a sheet closes", async () => {
  renderScreen(<Editor />);
  await press("Save");
  expect(uikit.layers()).toBe(1);
  await press("Move");
  expect(uikit.layers()).toBe(0);
});
