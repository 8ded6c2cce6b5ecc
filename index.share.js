// The entry of the iOS share sheet, a program of its own. Its Xcode target expects this file name.
import "expo";

import { AppRegistry } from "react-native";

import { ShareSheet } from "@/src/components/share/ShareSheet";
import { followDeviceLanguage } from "@/src/services/deviceLanguage";

followDeviceLanguage();
AppRegistry.registerComponent("shareExtension", () => ShareSheet);
