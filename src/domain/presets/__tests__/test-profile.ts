import { profileSchema } from '../../profiles/profile-schema';

const knob = { type: 'knob', role: 'state' } as const;

export const delayProfile = profileSchema.parse({
  id: 'test-delay',
  maker: 'Test',
  model: 'Delay',
  categorySelectorKey: 'machine',
  categories: [
    { key: 'tape', name: 'Tape', value: 0, paramKeys: ['wow', 'tone'] },
    { key: 'digital', name: 'Digital', value: 1, paramKeys: ['smear', 'tone'] },
  ],
  params: [
    {
      key: 'machine',
      label: 'Machine',
      type: 'selector',
      role: 'state',
      cc: 19,
      defaultValue: 0,
      options: [
        { label: 'Tape', value: 0 },
        { label: 'Digital', value: 1, band: [1, 9] },
      ],
    },
    { ...knob, key: 'mix', label: 'Mix', cc: 14, max: 100, defaultValue: 50 },
    { ...knob, key: 'wow', label: 'Wow', cc: 20, defaultValue: 0 },
    { ...knob, key: 'smear', label: 'Smear', cc: 21, defaultValue: 5 },
    { ...knob, key: 'tone', label: 'Tone', cc: 22, defaultValue: 64 },
    { key: 'reset', label: 'Reset', type: 'button', role: 'destructive', cc: 56 },
  ],
});

export const tapeValues = { machine: 0, mix: 61, wow: 30, tone: 70 };
