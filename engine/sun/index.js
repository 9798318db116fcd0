export {
  declinationCircle,
  sunAtSlots,
  sunInSlot,
  sunPath,
  sunPosition,
  sunTrack,
  TROPIC_DEG,
} from './position.js'
