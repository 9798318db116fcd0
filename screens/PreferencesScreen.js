import { useTranslation } from 'react-i18next'
import ChoiceChips from '../components/controls/ChoiceChips'
import ParsedField from '../components/controls/ParsedField'
import { LinkRow, SettingRow } from '../components/controls/Rows'
import AppText from '../components/display/AppText'
import Panel from '../components/display/Panel'
import ZoneSetting from '../components/preferences/ZoneSetting'
import ScreenFrame from '../components/shell/ScreenFrame'
import { LANGUAGES } from '../localization/i18n'
import { version } from '../package.json'
import { usePreferences } from '../utils/preferences'
import { parseServerAddress } from '../utils/serverAddress'

export default function PreferencesScreen({ navigation }) {
  const { t } = useTranslation('preferences')
  const { setPreferences, ...preferences } = usePreferences()
  const bind = (name) => ({
    value: preferences[name],
    onChange: (value) => setPreferences({ [name]: value }),
  })

  // `choices` are [value, label] pairs.
  const choice = (name, label, choices) => (
    <SettingRow label={label}>
      <ChoiceChips
        label={label}
        options={choices.map(([value, text]) => ({ value, label: text }))}
        {...bind(name)}
      />
    </SettingRow>
  )
  const address = (name) => (
    <ParsedField
      label={t(`routing.${name}`)}
      invalidText={t('routing.invalid')}
      inputMode='url'
      parse={parseServerAddress}
      {...bind(name)}
    />
  )
  const link = (screen, key, icon) => (
    <LinkRow
      icon={icon}
      label={t(`${key}.title`)}
      hint={t(`${key}.hint`)}
      onPress={() => navigation.navigate(screen)}
    />
  )

  return (
    <ScreenFrame title={t('title')}>
      <Panel title={t('surveying')}>
        {link('Tips', 'tips', 'bulb-outline')}
        {link('LensCalibration', 'lens', 'aperture-outline')}
        {link('SensorCheck', 'sensors', 'compass-outline')}
      </Panel>
      <Panel title={t('display')}>
        {choice('language', t('language'), Object.entries(LANGUAGES))}
        {choice('hour12', t('clock.label'), [
          [false, t('clock.hour24')],
          [true, t('clock.hour12')],
        ])}
        {choice('units', t('units.label'), [
          ['metric', t('units.metric')],
          ['imperial', t('units.imperial')],
        ])}
        <ZoneSetting />
      </Panel>
      <Panel title={t('routing.title')}>
        <AppText variant='detail'>{t('routing.text')}</AppText>
        {address('osrmUrl')}
        {address('photonUrl')}
      </Panel>
      <AppText variant='detail'>{t('about', { version })}</AppText>
    </ScreenFrame>
  )
}
