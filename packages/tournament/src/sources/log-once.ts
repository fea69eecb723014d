/** Takes all of a poll's errors, and logs those that the poll before did not have. */
export function createLogOnce(log: (line: string) => void): (lines: readonly string[]) => void {
  let last = new Set<string>();
  return (lines) => {
    const current = new Set(lines);
    for (const line of current) if (!last.has(line)) log(line);
    last = current;
  };
}
