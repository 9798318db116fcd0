import mapValues from 'lodash/mapValues'
import { useState } from 'react'
import { safeFileName, shareFile } from '../../services/share'
import { afterPaint } from '../../utils/afterPaint'
import { usePreferences } from '../../utils/preferences'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import ChoiceChips from '../controls/ChoiceChips'
import TextField from '../controls/TextField'
import Panel from '../display/Panel'
import { pdfReport } from './pdfReport'

const LONGEST_DETAIL = 200
const PAPERS = [
  { value: 'a4', label: 'A4' },
  { value: 'letter', label: 'Letter' },
]

// The surveyor's name and paper are remembered. The customer's details are kept nowhere but in the PDF.
export default function PdfPanel({ title, spots, date, withImage }) {
  const words = useWords()
  const { t } = words
  const {
    units,
    surveyor = '',
    paper = units === 'metric' ? 'a4' : 'letter',
    setPreferences,
  } = usePreferences()
  const [typed, setTyped] = useState({ customer: '', address: '', surveyor })

  async function make() {
    const details = mapValues(typed, (text) => text.replace(/\s+/g, ' ').trim())
    setPreferences({ surveyor: details.surveyor })
    await afterPaint()
    const bytes = await pdfReport({ title, spots, details, paper, date, withImage }, words)
    const name = `${safeFileName(title)} ${date}.pdf`
    await shareFile({ name, mimeType: 'application/pdf', bytes })
  }

  return (
    <Panel title={t('handOver:pdf.title')}>
      {Object.keys(typed).map((name) => (
        <TextField
          key={name}
          label={t('handOver:optional', { label: t(`handOver:details.${name}`) })}
          value={typed[name]}
          maxLength={LONGEST_DETAIL}
          onChangeText={(text) => setTyped((before) => ({ ...before, [name]: text }))}
        />
      ))}
      <ChoiceChips
        label={t('handOver:pdf.paper')}
        options={PAPERS}
        value={paper}
        onChange={(value) => setPreferences({ paper: value })}
      />
      <ActionButton icon='document-text-outline' label={t('handOver:pdf.make')} onPress={make} />
    </Panel>
  )
}
