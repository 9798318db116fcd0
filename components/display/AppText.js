import { Text } from 'react-native'

const VARIANTS = {
  figure: { classes: 'font-display text-3xl', color: 'ink' },
  title: { classes: 'font-display text-2xl', color: 'ink' },
  heading: { classes: 'font-display text-lg', color: 'ink' },
  body: { classes: 'text-base', color: 'ink' },
  strong: { classes: 'text-base font-semibold', color: 'ink' },
  detail: { classes: 'text-sm', color: 'muted' },
  note: { classes: 'text-xs', color: 'ink' },
  caption: { classes: 'text-xs font-semibold uppercase tracking-wider', color: 'muted' },
}
// Written out, since Tailwind only builds the classes that it finds whole.
const COLORS = {
  ink: 'text-ink',
  muted: 'text-muted',
  accent: 'text-accent',
  sun: 'text-sun',
  caution: 'text-caution',
  alert: 'text-alert',
  ground: 'text-ground',
}

// All of the app's text. `variant` and `color` are keys of the tables above.
export default function AppText({ variant = 'body', color, className = '', ...textProps }) {
  const style = VARIANTS[variant]
  return (
    <Text
      className={`${style.classes} ${COLORS[color ?? style.color]} ${className}`}
      maxFontSizeMultiplier={style.classes.includes('font-display') ? 1.4 : 2}
      {...textProps}
    />
  )
}

// The title of a part of a screen, which a screen reader can jump to.
export function Heading(textProps) {
  return <AppText role='heading' aria-level={2} variant='heading' {...textProps} />
}
