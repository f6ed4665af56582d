export const MAX_FRAMES = 20;

interface Crash {
  kind: "crash";
  place: string;
  errorName: string;
  frames: string[];
}

/** Describes a crash by its kind and place in the code. Its message can quote a user, so it is left out. */
export function crashEvent(error: unknown, place: string): Crash {
  const {
    name = "Error",
    message = "",
    stack = "",
    code,
  } = Object(error) as Partial<Error> & { code?: unknown };
  const frames = stack.replace(message, "").match(/[\w.-]{1,100}\.[cm]?[jt]sx?:\d+:\d+/g) ?? [];
  const errorName = typeof code === "string" && /^\w{1,40}$/.test(code) ? `${name} ${code}` : name;

  return { kind: "crash", place, errorName, frames: frames.slice(0, MAX_FRAMES) };
}
