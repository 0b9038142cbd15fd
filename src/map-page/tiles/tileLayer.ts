import { type Coords, type DoneCallback, GridLayer, type TileEvent } from 'leaflet';
import type { EventOf, TileLayerSpec } from '../bridge';
import { tellApp } from '../host';
import { findPicture } from './findPicture';
import { coveredPart, paintTile } from './paintTile';
import type { TileAddress, TileRelay } from './tileRelay';

type Outcome = 'waiting' | 'overdue' | 'shown' | 'missing' | 'failed';

interface TileState {
  outcome: Outcome;
  loading: AbortController;
}

const SLOW_MS = 4_000;
/** Lets a burst of answers or a gesture end before the view is judged. */
const JUDGE_AFTER_MS = 150;

/** Imagery whose pictures come from the app. It reports on the tiles in view as a whole. */
export class RelayedTileLayer extends GridLayer {
  private readonly states = new Map<HTMLElement, TileState>();
  private status: EventOf<'tileStatus'>['status'] = 'fine';
  private judging: number | undefined;

  constructor(
    private readonly spec: TileLayerSpec,
    private readonly relay: TileRelay,
  ) {
    super({ maxNativeZoom: spec.maxNativeZoom, updateWhenIdle: false, updateWhenZooming: false });
    this.on('tileunload', ({ tile }: TileEvent) => {
      this.states.get(tile)?.loading.abort();
      this.states.delete(tile);
      this.judgeSoon();
    });
  }

  protected override createTile({ z, x, y }: Coords, done: DoneCallback): HTMLElement {
    const canvas = document.createElement('canvas');
    const state: TileState = { outcome: 'waiting', loading: new AbortController() };
    const settle = (outcome: Outcome): void => {
      state.outcome = outcome;
      this.judgeSoon();
    };
    const overdue = setTimeout(() => settle('overdue'), SLOW_MS);
    this.states.set(canvas, state);
    void this.load(canvas, { z, x, y }, state.loading.signal).then((outcome) => {
      clearTimeout(overdue);
      settle(outcome);
      if (!state.loading.signal.aborted) done(undefined, canvas);
    });
    return canvas;
  }

  private async load(
    canvas: HTMLCanvasElement,
    address: TileAddress,
    signal: AbortSignal,
  ): Promise<Outcome> {
    const part = coveredPart(address, this.spec.bounds);
    if (!part) return 'missing';
    const found = await findPicture(address, (at) => this.relay.ask(this.spec.key, at, signal));
    if (typeof found === 'string') return found;
    return paintTile(canvas, address, found, part).then(
      () => 'shown',
      () => 'missing',
    );
  }

  judgeSoon(): void {
    this.judging ??= window.setTimeout(() => {
      this.judging = undefined;
      this.judge();
    }, JUDGE_AFTER_MS);
  }

  private judge(): void {
    const inView = new Set<Outcome>();
    for (const [tile, { outcome }] of this.states) if (isOnScreen(tile)) inView.add(outcome);
    if (inView.size === 0) return;

    const isBlank = !inView.has('shown') && !inView.has('waiting') && !inView.has('overdue');
    if (isBlank && inView.has('failed')) {
      return tellApp({ type: 'tilesFailed', layerKey: this.spec.key });
    }
    const status = inView.has('overdue') ? 'slow' : isBlank ? 'empty' : 'fine';
    if (status !== this.status) tellApp({ type: 'tileStatus', status });
    this.status = status;
  }
}

function isOnScreen(tile: HTMLElement): boolean {
  const { left, top, right, bottom } = tile.getBoundingClientRect();
  return right > 0 && bottom > 0 && left < window.innerWidth && top < window.innerHeight;
}
