import { Pressable } from 'react-native'
import { usePress } from '../../utils/mutations'
import Icon from '../display/Icon'

// An icon alone. `isOn` makes it a switch; `bare` leaves out the disc.
export default function RoundButton({ icon, label, onPress, isOn, bare, disabled = false }) {
  const [press, isRunning] = usePress(onPress)
  const fill = isOn ? 'bg-action' : bare ? '' : 'bg-raised'
  return (
    <Pressable
      role={isOn === undefined ? 'button' : 'switch'}
      aria-label={label}
      aria-checked={isOn}
      disabled={disabled}
      onPress={press}
      className={`h-11 w-11 items-center justify-center rounded-full active:opacity-60 ${fill}`}
    >
      <Icon name={icon} color={disabled ? 'shade' : 'ink'} isBusy={isRunning} />
    </Pressable>
  )
}
