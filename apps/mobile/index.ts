import "@/lib/zod";

import { registerRootComponent } from "expo";

import { Root } from "@/app/root";

import "@/app/background";
import "@/platform/offline-start";

registerRootComponent(Root);
