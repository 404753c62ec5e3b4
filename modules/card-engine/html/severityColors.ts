/**
 * Staff meet one look in the app, on paper and in the viewer, in light and in dark. `mark` crosses
 * out a food's picture. On white, `edge` outlines a block and `ground` fills it.
 */
export const SEVERITY_COLORS = {
  anaphylaxis: {
    band: '#9B0F16',
    onBand: '#FFFFFF',
    mark: '#9B0F16',
    edge: '#9B0F16',
    ground: '#FFF1EF',
  },
  allergy: {
    band: '#FFC857',
    onBand: '#241600',
    mark: '#5C3A00',
    edge: '#B98400',
    ground: '#FFF8E8',
  },
  intolerance: {
    band: '#CBD8FF',
    onBand: '#101C4D',
    mark: '#27377F',
    edge: '#6C84CC',
    ground: '#F2F5FF',
  },
};
