export const GAUGE_COLORS = {
  track: 'rgba(255, 255, 255, 0.17)',
  tick: 'rgba(255, 255, 255, 0.36)',
  arcStart: '#2563EB',
  arcEnd: '#5FE3F0',
  glow: '#2563EB',
  limit: '#FF5A68',
  limitOnRed: '#3D040B',
  limitSignRing: '#E11D2E',
} as const;
