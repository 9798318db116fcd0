import { strToU8 } from 'fflate'
import { useMemo } from 'react'
import { horizonCsv, horizonFileGaps, horizonPvgis } from '../../engine/app'
import { safeFileName, shareFile } from '../../services/share'
import AppText from '../common/AppText'
import Notice from '../common/Notice'
import Panel from '../common/Panel'
import { LinkRow } from '../common/Rows'
import { useWords } from './wording'

const FILES = {
  pvgis: { ending: 'PVGIS.txt', mimeType: 'text/plain', write: horizonPvgis },
  csv: { ending: 'horizon.csv', mimeType: 'text/csv', write: horizonCsv },
}

export default function HorizonFilesPanel({ name, horizon }) {
  const { t } = useWords()
  const gaps = useMemo(() => horizonFileGaps(horizon), [horizon])
  const warnings = Object.entries(gaps)
    .filter(([, degrees]) => degrees > 0)
    .map(([gap, degrees]) => t(`files.${gap}`, { degrees }))
  const share = ({ ending, mimeType, write }) =>
    shareFile({ name: `${safeFileName(name)} ${ending}`, mimeType, bytes: strToU8(write(horizon)) })

  return (
    <Panel title={t('files.title')}>
      <AppText variant='detail'>{t('files.text')}</AppText>
      {warnings.length > 0 && (
        <Notice tone='warning' title={t('files.incomplete')} text={warnings.join(' ')} />
      )}
      {Object.entries(FILES).map(([key, file]) => (
        <LinkRow
          key={key}
          icon='download-outline'
          label={t(`files.${key}`)}
          hint={t(`files.${key}Hint`)}
          onPress={() => share(file)}
        />
      ))}
    </Panel>
  )
}
