import { registerRootComponent } from "expo";
import { App } from "@/app/App";
// It gives core the decimal mark. With a named import, Metro would wait until a form first used it.
import "@/device/locale";

registerRootComponent(App);
