import { Player } from './player';

/** With the one-shots' players, these keep Android under 100 threads and 64 MB. */
const MOST_PLAYERS = 12;

/** The players of loops. Making one blocks Android's UI thread, so those not in use are kept for the next. */
export class PlayerPool {
  private readonly spare: Player[] = [];
  private inUse = 0;

  get hasRoom(): boolean {
    return this.inUse < MOST_PLAYERS;
  }

  take(): Player {
    this.inUse++;
    return this.spare.pop() ?? new Player();
  }

  giveBack(player: Player): void {
    this.inUse--;
    player.stop();
    this.spare.push(player);
  }

  empty(): void {
    while (this.spare.length > 0) this.spare.pop()?.release();
  }
}
