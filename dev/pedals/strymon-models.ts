export interface StrymonModel {
  productId: number;
  slotCount: number;
  /** The first firmware with the compact read, as the identity reply spells it. */
  firmware: string;
  /** The CCs of the bytes from offset 10 on. Null marks a byte without one. */
  knobCcs: (number | null)[];
  /** The CCs of the bytes that follow a machine's own. */
  sharedCcs: (number | null)[];
  /** By CC 19 value, the CCs of the bytes from offset 26 on. */
  machineCcs: number[][];
  /** The offset of the two bytes that hold the first knob's exact value. */
  exactValueOffset: number;
  /** By CC 19 value, a word for preset names. */
  machineNames: string[];
}

// prettier-ignore
export const TIMELINE: StrymonModel = {
  productId: 1, slotCount: 200, firmware: '0156', exactValueOffset: 43,
  knobCcs: [3, 14, 9, 15, 16, null, 17, 18],
  sharedCcs: [21, 23, 22, null, 60],
  machineCcs: [
    [58, 59], [45], [38, 47, 56], [32, 34, 33, 47, 36], [39, 38, 47], [38, 47],
    [30, 46, 25, 38, 47], [37, 55, 54, 47], [44, 38, 47], [29, 61, 57],
    [28, 42, 41, 40, 43, 47], [49, 50, 51, 52, 53],
  ],
  machineNames: ['TAPE', 'BUCKET', 'DIGITAL', 'DUAL', 'PATTERN', 'REVERSE', 'ICE', 'DUCK', 'SWELL', 'TREM', 'FILTER', 'LO-FI'],
};

// prettier-ignore
export const MOBIUS: StrymonModel = {
  productId: 2, slotCount: 200, firmware: '0115', exactValueOffset: 43,
  knobCcs: [17, 15, 18],
  sharedCcs: [21, 22, null, 60],
  machineCcs: [
    [28, 29, 30], [24, 25, 26], [34, 35, 36, 37, 39], [40, 41, 42, 43], [44, 45, 46, 68, 47],
    [48, 49, 52, 50, 51, 69], [65, 66, 67, 115], [31, 32],
    [113, 105, 106, 107, 108, 109, 110, 111, 112, 114], [57, 58], [59, 61, 62, 63, 64],
    [53, 54, 55, 56],
  ],
  machineNames: ['CHORUS', 'FLANGE', 'ROTARY', 'VIBE', 'PHASER', 'FILTER', 'FORMANT', 'TREM', 'PATTERN', 'SWELL', 'CRUSH', 'QUAD'],
};

// prettier-ignore
export const BIGSKY: StrymonModel = {
  productId: 3, slotCount: 300, firmware: '0123', exactValueOffset: 76,
  knobCcs: [17, 15, 18, 3, null, null, null, 14],
  sharedCcs: [23, 22, 70, null, 60],
  machineCcs: [
    [61, 59, 58], [39, 42, 40], [69, 68], [64, 63, 62], [65, 66, 67], [31, 32, 30], [38, 37],
    [33, 34], [25, 26, 27, 28, 24], [55, 56, 57, 54], [44, 46, 45, 47, 48, 43], [52, 50, 49, 51],
  ],
  machineNames: ['ROOM', 'HALL', 'PLATE', 'SPRING', 'SWELL', 'BLOOM', 'CLOUD', 'CHORALE', 'SHIMMER', 'MAGNETO', 'GATE', 'MIRROR'],
};
