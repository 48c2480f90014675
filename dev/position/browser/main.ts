import { SECOND } from "@tagalong/contract";

import { showBar } from "./bar";
import { standInForGeolocation } from "./geolocation";
import { finishDrive } from "./moves";

standInForGeolocation();
showBar();
setInterval(finishDrive, SECOND);
