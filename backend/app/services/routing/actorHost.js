// The other end of an ActorProcess. It ends with the backend, however that ends.
import { loadValhalla } from "./valhalla.js";

// A terminal or service manager signals every process, while the backend still has requests.
for (const signal of ["SIGINT", "SIGTERM"]) process.on(signal, () => {});
// `process.exit` would wait for a thread that hangs.
process.on("disconnect", () => process.kill(process.pid, "SIGKILL"));

const opening = loadValhalla().then(({ Actor, problem }) =>
  Object.assign(problem ? {} : new Actor(process.argv[2]), { loadProblem: () => problem }),
);

process.on("message", async ({ id, method, request }) => {
  try {
    process.send({ id, result: await (await opening)[method](request) });
  } catch ({ message, code }) {
    process.send({ id, error: { message, code } });
  }
});
