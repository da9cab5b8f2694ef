/** Tracks the `k`-th largest of a stream of numbers with a min-heap. */
export class TopKThreshold {
  /** The `k`-th largest value so far, or -Infinity if fewer than `k` were added. */
  value = -Infinity;
  private readonly heap: number[] = [];

  constructor(k: number) {
    for (let index = 0; index < k; index++) this.heap.push(-Infinity);
  }

  add(value: number): void {
    if (value <= this.value) return;
    const { heap } = this;
    let parent = 0;
    for (let child = 1; child < heap.length; child = 2 * parent + 1) {
      if (child + 1 < heap.length && heap[child + 1] < heap[child]) child++;
      if (heap[child] >= value) break;
      heap[parent] = heap[child];
      parent = child;
    }
    heap[parent] = value;
    this.value = heap[0];
  }
}
