import range from 'lodash/range'
import i18next, { LANGUAGES } from '../../localization/i18n'
import { chartFont, loadFonts } from '../../utils/fonts'
import { createFormats } from '../../utils/formats'
import { wrapLines } from './blocks'

const textsOf = (entry) =>
  typeof entry === 'string' ? entry : Object.values(entry).flatMap(textsOf)

test.each(Object.keys(LANGUAGES))(
  'the bundled font has every glyph of a report in %s',
  async (language) => {
    await loadFonts()
    const formats = createFormats(
      { language, hour12: true, units: 'imperial' },
      i18next.getFixedT(language)
    )
    const { subjects, detail, practice } = i18next.getResourceBundle(language, 'projects')
    const dates = range(1, 13).map((month) => `2027-${String(month).padStart(2, '0')}-01`)
    const texts = [
      ...textsOf([i18next.getResourceBundle(language, 'report'), subjects, detail, practice]),
      ...dates.flatMap((date) => [
        formats.date(date),
        formats.date(date, 'monthShort').toUpperCase(),
      ]),
      formats.interval({ start: '09:40', end: '14:10' }),
      formats.coordinates({ lat: -1, lon: -1 }),
      formats.zone('-03:30'),
      formats.duration(380),
      formats.percent(0.5),
      formats.length(1),
      '—',
    ]
    const isMissing = (letter) => chartFont(12).getGlyphIDs(letter)[0] === 0
    expect([...new Set(texts.join(''))].filter(isMissing)).toEqual([])
    expect(isMissing('番')).toBe(true)
  }
)

test('lines break at spaces, and inside a word only between whole characters', () => {
  const fits = (line) => line.length <= 8
  expect(wrapLines('sun and shade all day', fits)).toEqual(['sun and', 'shade', 'all day'])
  expect(wrapLines('🍅🍅🍅🇫🇷🍅', fits)).toEqual(['🍅🍅🍅', '🇫🇷🍅'])
})
