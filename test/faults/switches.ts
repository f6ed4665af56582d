import { existsSync, rmSync, writeFileSync } from "node:fs";
import path from "node:path";

type Switch = "disk-full" | "model-waits" | "child-dies";

/** How a test tells a spawned server to misbehave: by a file in its data folder. */
export function switchesIn(dataDir = process.env.DATA_DIR!) {
  const file = (name: Switch) => path.join(dataDir, name);

  return {
    isOn: (name: Switch) => existsSync(file(name)),
    turnOn: (name: Switch) => writeFileSync(file(name), ""),
    turnOff: (name: Switch) => rmSync(file(name), { force: true }),
  };
}
