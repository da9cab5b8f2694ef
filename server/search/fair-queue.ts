/** A bounded queue that serves its clients in rotation, and each client's items in arrival order. */
export class FairQueue<Item> {
  /** In the order of service. No list is empty. */
  private readonly itemsByClient = new Map<string, Item[]>();
  private size = 0;

  constructor(private readonly capacity: number) {}

  /** If the queue is full, this drops and returns the newest item of the client that has the most, which may be `item`. */
  enqueue(client: string, item: Item): Item | undefined {
    const items = this.itemsByClient.get(client) ?? [];
    let dropped: Item | undefined;
    if (this.size < this.capacity) {
      this.size++;
    } else {
      const longest = this.findLongestList();
      if (longest.length <= items.length + 1) return item;
      dropped = longest.pop();
    }
    items.push(item);
    this.itemsByClient.set(client, items);
    return dropped;
  }

  dequeue(): Item | undefined {
    for (const [client, items] of this.itemsByClient) {
      // Inserting the client again moves it to the end of the rotation.
      this.itemsByClient.delete(client);
      if (items.length > 1) this.itemsByClient.set(client, items);
      this.size--;
      return items.shift();
    }
    return undefined;
  }

  private findLongestList(): Item[] {
    let longest: Item[] = [];
    for (const items of this.itemsByClient.values()) if (items.length > longest.length) longest = items;
    return longest;
  }
}
