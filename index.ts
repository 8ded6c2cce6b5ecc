import { registerRootComponent } from "expo";

import { App } from "@/app/App";
import { followDeviceLanguage } from "@/src/services/deviceLanguage";
import { registerShareTask } from "@/src/services/intake/sources/inbox/shareTask";
import { registerPlaybackService } from "@/src/services/session";

followDeviceLanguage();
registerPlaybackService();
registerShareTask();
registerRootComponent(App);
