import AsyncStorage from '@react-native-async-storage/async-storage';

/** A short list on the device. One that cannot be read is empty, and a failed write never stops a sign-out. */
export class StoredList<Item> {
  private turn: Promise<unknown> = Promise.resolve();

  constructor(private readonly key: string) {}

  read(): Promise<Item[]> {
    return AsyncStorage.getItem(this.key)
      .then((json) => JSON.parse(json ?? '[]') as Item[])
      .catch(() => []);
  }

  async change(changed: (items: Item[]) => Item[]): Promise<void> {
    const write = async (): Promise<void> => AsyncStorage.setItem(this.key, JSON.stringify(changed(await this.read())));
    this.turn = this.turn.then(write).catch(() => undefined);
    await this.turn;
  }
}
