import { execFileSync } from "node:child_process";

import { layDistricts } from "./districts";
import { layDowntown } from "./downtown";
import { sampleTownFile } from "./index";
import { layMainRoads } from "./main-roads";
import { Survey } from "./survey";

const survey = new Survey();
layMainRoads(survey);
layDowntown(survey);
layDistricts(survey);

const format = ["--input-format", "opl", "--output-format", "pbf,add_metadata=false"];
execFileSync("osmium", ["cat", "-", ...format, "--generator", "tagalong", "--overwrite", "--output", sampleTownFile], {
  input: survey.toOpl(),
});
console.log(`Wrote ${sampleTownFile}`);
