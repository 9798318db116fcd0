import { useFormats } from '../../utils/formats'
import Stepper from './Stepper'

// A span of months { from, to }, which may cross the new year. `labels` names its two ends.
export default function MonthsField({ labels, months, onChange }) {
  const formats = useFormats()
  return ['from', 'to'].map((end) => (
    <Stepper
      key={end}
      label={labels[end]}
      value={formats.month(months[end])}
      onStep={(step) => onChange({ ...months, [end]: ((months[end] + step + 11) % 12) + 1 })}
    />
  ))
}
