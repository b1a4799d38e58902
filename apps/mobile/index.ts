import { registerRootComponent } from "expo";
import { App } from "./src/App";
import { registerBackgroundWork } from "./src/background";

// Outside React, because the system also starts the app with no screen: to sync, or to draw the widget.
registerBackgroundWork();
registerRootComponent(App);
