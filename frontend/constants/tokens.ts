const TEAL = '#0B7A65'
const AMBER = '#92400E'
const PALE_AMBER = '#FEF3C7'

export const color = {
  /** Behind `onPrimary`: header, tab bar, round button and active chip. */
  primary: '#2E759E',
  primaryTint: '#E8F3FA',
  onPrimary: '#FFFFFF',
  /** Decoration only: white on it is 2.65:1. */
  accent: '#5FA7D1',
  page: '#FFF9F1',
  surface: '#FFFFFF',
  heading: '#225877',
  text: '#1F2937',
  muted: '#6B7280',
  /** Muted text on a tinted ground, where `muted` falls under 4.5:1. */
  textOnTint: '#4B5563',
  border: '#868E9B',
  hairline: '#E5E7EB',
  neutralTint: '#F3F4F6',
  danger: '#BF1737',
  dangerTint: '#FEF2F2',
  done: TEAL,
  doneTint: '#E6FAF5',
  chart: TEAL,
  late: AMBER,
  lateTint: PALE_AMBER,
  missedTint: '#FFF1DA',
  warning: AMBER,
  warningTint: PALE_AMBER,
  premium: AMBER,
  premiumTint: PALE_AMBER,
  preventive: AMBER,
  preventiveTint: PALE_AMBER,
  vaccine: '#A3175A',
  vaccineTint: '#FCE7F3',
  feeding: '#A84300',
  feedingTint: '#FFEFDD',
  fur: '#F6B26B',
  furStripe: '#E08F3C',
  blush: '#F7A8A8',
  kibble: AMBER,
  scrim: 'rgba(0, 0, 0, 0.5)',
  clear: 'transparent',
} as const

/**
 * One for each cat. `tint` is for text, on `ground` or on any card; `fur` is decoration. The first
 * ones stay clear of the teal and amber that mean done and late.
 */
export const catColors = [
  { fur: '#5FA7D1', tint: '#1D5C82', ground: '#E1F0FA' },
  { fur: '#A58BDB', tint: '#5B3FA0', ground: '#EFE9FC' },
  { fur: '#EE8DB0', tint: '#A02C5B', ground: '#FDE8F0' },
  { fur: '#B08968', tint: '#6F4A2B', ground: '#F3E9DF' },
  { fur: '#8794A1', tint: '#44505C', ground: '#EAEEF1' },
  { fur: '#F29A5B', tint: '#9A4210', ground: '#FFEBDB' },
  { fur: '#7DBB6E', tint: '#35682A', ground: '#E8F5E2' },
  { fur: '#8493E6', tint: '#37479F', ground: '#E7EAFD' },
  { fur: '#DDB42F', tint: '#735A00', ground: '#FBF3CF' },
  { fur: '#4DBDC0', tint: '#12636A', ground: '#DDF5F5' },
] as const

/** The reminder time's slider. Decoration only. */
export const sky = {
  /** The scene at each share of the day, from dawn to nightfall. */
  hours: [
    { at: 0, top: '#A9B4E4', low: '#FCC9AC', hill: '#4A6491', rail: '#F7B9A6' },
    { at: 0.16, top: '#8EC9EE', low: '#FDEBCB', hill: '#2E759E', rail: '#FCE2B0' },
    { at: 0.42, top: '#62B1E6', low: '#D4ECFA', hill: '#2E759E', rail: '#A5D5F2' },
    { at: 0.66, top: '#7DB6E3', low: '#F7E6C8', hill: '#2E759E', rail: '#A5D5F2' },
    { at: 0.84, top: '#8C7FC0', low: '#F9B184', hill: '#3B4A7D', rail: '#F4B084' },
    { at: 1, top: '#1F2C5C', low: '#56589B', hill: '#182347', rail: '#56589B' },
  ],
  sun: '#FFC83D',
  moon: '#FFF3C4',
} as const

export const font = {
  regular: 'Prompt_400Regular',
  medium: 'Prompt_500Medium',
  bold: 'Prompt_700Bold',
} as const

export const fontSize = { caption: 12, small: 14, body: 16, heading: 18, title: 22 } as const

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 } as const

export const radius = { input: 8, card: 12, panel: 16, sheet: 24, pill: 999 } as const

export const stroke = { thin: 1, ring: 2, stripe: 3 } as const

export const size = {
  dot: 6,
  iconTiny: 12,
  iconSmall: 16,
  icon: 20,
  iconLarge: 24,
  avatarSmall: 28,
  day: 36,
  avatar: 56,
  avatarLarge: 88,
  target: 44,
  control: 48,
  fab: 56,
  bar: 56,
  tabBar: 64,
  tile: 128,
  art: 180,
  chart: 200,
  dialog: 400,
  page: 640,
} as const

export const shadow = {
  card: '0 1px 3px rgba(34, 88, 119, 0.12)',
  raised: '0 4px 10px rgba(34, 88, 119, 0.3)',
  focus: `0 0 0 2px ${color.primary}`,
} as const

export const opacity = { shade: 0.2, pressed: 0.65, disabled: 0.4 } as const

/** Text in a bar or a seven-column grid grows only this much with the phone's text size. */
export const MAX_BAR_TEXT_SCALE = 1.5
