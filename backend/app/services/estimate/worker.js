import { approachesTo } from "./approaches.js";
import { estimateLeg } from "./estimateLeg.js";
import { readWorldNetwork } from "./worldNetwork.js";

const network = readWorldNetwork();

export const leg = ({ from, to, choices }) => estimateLeg(network, from, to, choices);

export const nearRoad = (point) => approachesTo(network, point).length > 0;
