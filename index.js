import { registerRootComponent } from "expo";
import * as SplashScreen from "expo-splash-screen";

import App from "./App.js";
import { scheduler } from "./services/reminders/scheduler";
import { createAppStore } from "./store/store.js";

const store = createAppStore(scheduler);

SplashScreen.preventAutoHideAsync();
registerRootComponent(() => <App store={store} />);
