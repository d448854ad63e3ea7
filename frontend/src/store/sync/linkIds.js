import { shareIdForToken } from "@tripcost/domain";

import { randomHex } from "../../services/ids";
import { newSerialQueue } from "../../services/serialQueue";
import { writeToken } from "../../services/storage/linkTokens";

const TOKEN_BYTES = 32;

/** Two quick taps must not make two links. */
export const oneLinkAtATime = newSerialQueue();

/** Stores a new link's token before anything is sent, so that the link can always be deleted. */
export async function reserveLinkId() {
  const token = randomHex(TOKEN_BYTES);
  const id = shareIdForToken(token);
  await writeToken(id, token);
  return id;
}
