import { registerRootComponent } from "expo";

import { App } from "@/app/App";
import { registerShareTask } from "@/src/services/intake/sources/inbox/shareTask";
import { registerPlaybackService } from "@/src/services/session";

registerPlaybackService();
registerShareTask();
registerRootComponent(App);
