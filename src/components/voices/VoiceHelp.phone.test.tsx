import { fireEvent, render, screen, waitFor } from "@testing-library/react-native";
import { Linking, Platform } from "react-native";

import { toastStore } from "@/src/services/toasts";

import { VoiceHelp } from "./VoiceHelp";

const settingsButton = () => screen.queryByRole("button", { name: "Open speech settings" });

if (Platform.OS === "ios") {
  test("iOS gives the path, since no app may open that page", () => {
    render(<VoiceHelp />);
    expect(screen.getByText(/Settings › Accessibility/)).toBeTruthy();
    expect(settingsButton()).toBeNull();
  });
} else {
  test("Android opens its speech settings, or says how to find them", async () => {
    const sendIntent = jest.spyOn(Linking, "sendIntent").mockRejectedValue(new Error("No page"));
    render(<VoiceHelp />);
    fireEvent.press(settingsButton());
    expect(sendIntent).toHaveBeenCalledWith("com.android.settings.TTS_SETTINGS");
    await waitFor(() =>
      expect(toastStore.getState().toasts).toMatchObject([
        { message: { code: "voices.settingsFailed" } },
      ]),
    );
  });
}
