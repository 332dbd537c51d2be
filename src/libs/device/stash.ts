/** Small values that a browser page must read or write without waiting. A phone has no such need, and keeps none. */
export function readStash(_name: string): unknown {
  return undefined;
}

export function writeStash(_name: string, _value: unknown): void {}

export function clearStash(): void {}
