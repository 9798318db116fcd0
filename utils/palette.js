// Every colour of the app. Tailwind (bg-panel, text-muted), Paper and Skia all read it from here.
export const PALETTE = {
  ground: '#000000',
  panel: '#18181b',
  raised: '#27272a',
  line: '#3f3f46',
  ink: '#ffffff',
  muted: '#a8b5c7',
  // Emerald 700, since white text on 600 has a contrast of only 3.8.
  action: '#047857',
  accent: '#34d399',
  danger: '#dc2626',
  alert: '#fca5a5',
  caution: '#fdba74',
  sun: '#facc15',
  shade: '#64748b',
  night: '#111a33',
  sky: '#38bdf8',
  // The tint of blocked sky: a hue that neither sky nor leaves have, and that does not grey the leaves.
  obstacle: '#f02fc2',
  whatIf: '#fb923c',
  openSky: '#14304f',
}
