// The process in which a build makes its search index. SQLite reads its temporary folder from the
// environment once, so only a new process can be kept inside DATA_DIR. It prints its progress.
import { buildPlaceIndex } from "../places/buildPlaceIndex.js";

try {
  await buildPlaceIndex({ ...JSON.parse(process.argv[2]), onProgress: console.log });
} catch (error) {
  // SQLite's errors leave their thread with only their code.
  console.error(error.code === "SQLITE_FULL" ? "The disk is full." : (error.message ?? error.code));
  process.exitCode = 1;
}
