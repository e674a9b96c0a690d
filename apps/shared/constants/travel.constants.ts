import { faBicycle } from '@fortawesome/free-solid-svg-icons/faBicycle';
import { faCarSide } from '@fortawesome/free-solid-svg-icons/faCarSide';
import { faPersonWalking } from '@fortawesome/free-solid-svg-icons/faPersonWalking';

export const TRAVEL_ICONS = {
  foot: faPersonWalking,
  bicycle: faBicycle,
  car: faCarSide,
};
