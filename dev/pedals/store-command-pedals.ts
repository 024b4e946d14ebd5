import { SimulatedPedal } from './simulated-pedal';

/** CC 111 stores to the slot that its value names. */
export class SimulatedChaseBliss extends SimulatedPedal {
  protected override handleControlChange(cc: number, value: number): void {
    if (cc === 111) this.storeSlot(value);
    else super.handleControlChange(cc, value);
  }
}

/** No source gives the duration; the pedal's own switch needs a long press. */
const UAFX_MIN_HOLD_MS = 1000;

/** CC 16 is the Store switch. Releasing it after a long press stores to the active preset. */
export class SimulatedUafx extends SimulatedPedal {
  private pressedAtMs: number | null = null;

  protected override handleControlChange(cc: number, value: number): void {
    if (cc !== 16) return super.handleControlChange(cc, value);
    const holdMs = performance.now() - (this.pressedAtMs ?? Infinity);
    if (value === 0 && holdMs >= UAFX_MIN_HOLD_MS) this.storeSlot();
    this.pressedAtMs = value === 0 ? null : performance.now();
  }
}

/** CC 45 copies the sound, a Program Change then only moves it, and CC 46 stores it there. */
export class SimulatedMicrocosm extends SimulatedPedal {
  private isCopying = false;

  protected override handleControlChange(cc: number, value: number): void {
    if (cc !== 45 && cc !== 46) return super.handleControlChange(cc, value);
    if (cc === 46 && this.isCopying) this.storeSlot();
    this.isCopying = cc === 45;
  }

  protected override handleProgramChange(slot: number): void {
    if (this.isCopying) this.selectedSlot = slot;
    else super.handleProgramChange(slot);
  }
}

/** A smaller Strymon: in save mode, the next Program Change stores to its slot. */
export class SimulatedSaveModePedal extends SimulatedPedal {
  isInSaveMode = false;
  private bank = 0;

  protected override handleControlChange(cc: number, value: number): void {
    if (cc === 0) this.bank = value;
    else super.handleControlChange(cc, value);
  }

  protected override handleProgramChange(program: number): void {
    const slot = this.bank * 128 + program;
    if (this.isInSaveMode) this.storeSlot(slot);
    this.isInSaveMode = false;
    super.handleProgramChange(slot);
  }
}
