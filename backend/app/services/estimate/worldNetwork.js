import { TOLL_ROADS_FILE } from "../tolls/tollFiles.js";
import { WORLD_ROADS_FILE, readPack } from "./packFile.js";
import { RoadNetwork } from "./RoadNetwork.js";

export const readWorldNetwork = () =>
  new RoadNetwork(readPack(WORLD_ROADS_FILE), readPack(TOLL_ROADS_FILE));
