import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { usualLeafMonths } from '../../engine/app'
import { useWords } from '../../utils/useWords'
import ActionButton from '../controls/ActionButton'
import MonthsField from '../controls/MonthsField'
import { CheckRow, LinkRow } from '../controls/Rows'
import AppDialog from '../dialogs/AppDialog'
import MarkDialog from '../sky/MarkDialog'
import { hasMark } from '../sky/markLists'

// Edits the editor's open `tree`: its months in leaf, and whether it was bare in the photos.
export function TreeDialog({ editor: { tree, survey, skyView, saveTree }, onClose }) {
  const { t } = useTranslation('editor')
  const { lat } = survey.project
  const [leafMonths, setLeafMonths] = useState(tree.leafMonths ?? null)
  const [wasBare, setWasBare] = useState(Boolean(tree.wasBare))
  return (
    <MarkDialog
      title={t('tree.title')}
      mark={tree}
      lat={lat}
      readFields={() => ({ leafMonths, wasBare })}
      onSave={saveTree}
      onDelete={hasMark(skyView.marks, tree) ? () => saveTree(null) : undefined}
      onClose={onClose}
    >
      <MonthsField
        labels={{ from: t('tree.from'), to: t('tree.to') }}
        months={leafMonths ?? usualLeafMonths(lat)}
        onChange={setLeafMonths}
      />
      <CheckRow
        label={t('tree.wasBare')}
        hint={t('tree.wasBareHint')}
        value={wasBare}
        onChange={setWasBare}
      />
    </MarkDialog>
  )
}

// Lists the trees, and lets the user open or add one without a gesture.
export function TreeListDialog({ editor: { skyView, survey, openTree, addTree }, onClose }) {
  const { t, formats } = useWords('editor')
  const { marks } = skyView
  return (
    <AppDialog
      title={t('tree.list')}
      text={marks.length ? undefined : t('tree.none')}
      onDismiss={onClose}
    >
      {marks.map((tree) => (
        <LinkRow
          key={tree.id}
          icon='leaf'
          label={tree.name ?? formats.whereabouts(tree.ring)}
          hint={t('tree.inLeaf', {
            months: formats.months(tree.leafMonths ?? usualLeafMonths(survey.project.lat)),
          })}
          onPress={() => openTree(tree)}
        />
      ))}
      <ActionButton
        tone='secondary'
        icon='add'
        label={t('tree.add')}
        onPress={() => addTree(null)}
      />
      <ActionButton label={t('common:done')} onPress={onClose} />
    </AppDialog>
  )
}
