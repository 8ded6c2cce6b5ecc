import { act, renderHook } from "@testing-library/react-native";
import { AppState } from "react-native";

import { useToastExpiry, useShownToasts } from "@/src/hooks/useToasts";
import { translate } from "@/src/locales";
import { dismissToast, toastStore, notify } from "@/src/services/toasts";

const saying = (text) => ({ code: "common.verbatim", values: { text } });

function mount() {
  const { result } = renderHook(() => {
    useToastExpiry();
    return useShownToasts();
  });
  return () =>
    [result.current.message, result.current.undo]
      .filter(Boolean)
      .map(({ message }) => translate(message));
}

function post(text) {
  act(() => notify({ message: saying(text) }));
}

function offerUndo(text) {
  const toast = {
    message: saying(text),
    action: { label: "common.undo", run: jest.fn() },
    onLapse: jest.fn(),
  };
  act(() => notify(toast));
  return toast;
}

function wait(ms) {
  act(() => jest.advanceTimersByTime(ms));
}

function moveApp(state) {
  AppState.currentState = state;
  act(() => AppState.addEventListener.mock.calls.forEach(([, listener]) => listener(state)));
}

beforeEach(() => {
  jest.useFakeTimers();
  AppState.currentState = "active";
  AppState.addEventListener.mockClear();
  toastStore.setState({ toasts: [] });
});

test("an Undo lapses once, after six seconds, whatever is said meanwhile", () => {
  const shown = mount();
  const undo = offerUndo("Deleted");
  wait(3000);
  post("Saved");
  wait(2999);
  expect(shown()).toEqual(["Saved", "Deleted"]);
  expect(undo.onLapse).not.toHaveBeenCalled();
  wait(1);
  expect(shown()).toEqual(["Saved"]);
  wait(60_000);
  expect(undo.onLapse).toHaveBeenCalledTimes(1);
});

test("an Undo that was taken never lapses", () => {
  mount();
  const undo = offerUndo("Deleted");
  act(() => {
    dismissToast(undo);
    jest.advanceTimersByTime(60_000);
  });
  expect(undo.onLapse).not.toHaveBeenCalled();
});

test("an offer to play next shows beside an Undo, and does not cut it short", () => {
  const shown = mount();
  const undo = offerUndo("Deleted");
  wait(1000);
  act(() => notify({ message: saying("Saved"), action: { label: "common.playNext", run() {} } }));
  wait(4999);
  expect(shown()).toEqual(["Saved", "Deleted"]);
  expect(undo.onLapse).not.toHaveBeenCalled();
  wait(1000);
  expect(shown()).toEqual(["Saved"]);
  wait(1);
  expect(shown()).toEqual([]);
});

test("of two equal offers, the newer one stands", () => {
  const offers = [jest.fn(), jest.fn()].map((run) => ({
    message: saying("Saved"),
    action: { label: "common.playNext", run },
  }));
  offers.forEach((offer) => notify(offer));
  expect(toastStore.getState().toasts).toEqual([offers[1]]);
});

test("a message makes way sooner when another waits, and a repeat is said once", () => {
  const shown = mount();
  ["Saved", "Saved", "All caught up"].forEach(post);
  wait(0);
  expect(shown()).toEqual(["Saved"]);
  wait(1500);
  expect(shown()).toEqual(["All caught up"]);
  wait(4000);
  expect(shown()).toEqual([]);
});

test("a toast from the background waits until the app is in front", () => {
  const shown = mount();
  moveApp("background");
  post("All caught up");
  wait(3_600_000);
  moveApp("active");
  wait(3000);
  expect(shown()).toEqual(["All caught up"]);
  wait(1000);
  expect(shown()).toEqual([]);
});
