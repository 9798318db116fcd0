import { useState } from 'react'
import { equatorDeg, wrapDeg } from '../../engine/app'
import { usePreferences } from '../../utils/preferences'
import { useWords } from '../../utils/useWords'
import Stepper from '../controls/Stepper'
import TextField from '../controls/TextField'
import MarkDialog from '../sky/MarkDialog'
import { LARGEST_M, readSizes, SIZES_OF_KIND, sizeTexts } from './sizes'

const BEARING_STEP_DEG = 5

export default function WhatIfDialog({ mark, project, ...dialogProps }) {
  const { t, formats } = useWords('whatIf')
  const { units } = usePreferences()
  const [start] = useState(() => sizeTexts(mark, formats))
  const [texts, setTexts] = useState(start)
  const [errors, setErrors] = useState({})
  const [bearingDeg, setBearingDeg] = useState(mark.bearingDeg ?? equatorDeg(project.lat))
  const isBuilding = mark.kind === 'building'

  function readFields() {
    const { fields, errors: found } = readSizes(mark.kind, texts, project, units)
    setErrors(found)
    return fields && { ...fields, ...(isBuilding && { bearingDeg }) }
  }
  const sizeField = (name) => (
    <TextField
      key={name}
      label={t(`sizes.${isBuilding ? 'building' : 'resize'}.${name}`, {
        unit: t(`projects:form.unit.${units}`),
      })}
      defaultValue={start[name]}
      error={
        errors[name] && t(`errors.${errors[name]}`, { most: formats.length(LARGEST_M[name], 0) })
      }
      inputMode='decimal'
      returnKeyType='done'
      onChangeText={(text) => setTexts((before) => ({ ...before, [name]: text }))}
    />
  )
  return (
    <MarkDialog
      title={t(`kinds.${mark.kind}`)}
      mark={mark}
      lat={project.lat}
      readFields={readFields}
      {...dialogProps}
    >
      {isBuilding && (
        <Stepper
          label={t('editor:mark.bearingDeg')}
          value={`${formats.number(bearingDeg)}° ${formats.compassPoint(bearingDeg)}`}
          onStep={(step) => setBearingDeg(wrapDeg(bearingDeg + step * BEARING_STEP_DEG))}
        />
      )}
      {SIZES_OF_KIND[mark.kind].map(sizeField)}
    </MarkDialog>
  )
}
