export const echoInput = (input) => input;

export function loopForever() {
  for (;;);
}

export function exhaustMemory() {
  for (const arrays = []; ;) arrays.push(new Array(100_000).fill(0));
}
