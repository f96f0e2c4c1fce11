import "expo-router/entry";
import { locateEarly } from "@/startup/locateEarly";
import { prepareForOffline } from "@/startup/prepareForOffline";

void locateEarly();
prepareForOffline();
