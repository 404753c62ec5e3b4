/**
 * Staff meet one look in the app, on paper and in the viewer, in light and in dark. `mark` crosses
 * out a food's picture, and `edge` outlines a block on white paper.
 */
export const SEVERITY_COLORS = {
  anaphylaxis: { band: '#9B0F16', onBand: '#FFFFFF', mark: '#9B0F16', edge: '#9B0F16' },
  allergy: { band: '#FFC857', onBand: '#241600', mark: '#5C3A00', edge: '#B98400' },
  intolerance: { band: '#CBD8FF', onBand: '#101C4D', mark: '#27377F', edge: '#6C84CC' },
};
