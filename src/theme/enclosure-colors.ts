/** The finishes that the Profile builder offers. */
export const ENCLOSURE_COLORS = [
  { name: 'Graphite', color: '#565b63' },
  { name: 'Black', color: '#26272b' },
  { name: 'Silver', color: '#b9bcc2' },
  { name: 'Cream', color: '#e6dcc3' },
  { name: 'Gold', color: '#c9a24a' },
  { name: 'Orange', color: '#d9772b' },
  { name: 'Red', color: '#b5352f' },
  { name: 'Pink', color: '#d98aa8' },
  { name: 'Purple', color: '#6b4fa0' },
  { name: 'Navy', color: '#2c4478' },
  { name: 'Blue', color: '#3b8fc0' },
  { name: 'Teal', color: '#2a7f7a' },
  { name: 'Green', color: '#4a8a45' },
  { name: 'Brown', color: '#74503a' },
] as const;
