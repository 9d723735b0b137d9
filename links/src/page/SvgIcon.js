import alertCircle from '@iconify-icons/ion/alert-circle';
import ban from '@iconify-icons/ion/ban';
import bed from '@iconify-icons/ion/bed';
import bus from '@iconify-icons/ion/bus';
import calendarOutline from '@iconify-icons/ion/calendar-outline';
import call from '@iconify-icons/ion/call';
import checkmark from '@iconify-icons/ion/checkmark';
import checkmarkCircle from '@iconify-icons/ion/checkmark-circle';
import chevronBack from '@iconify-icons/ion/chevron-back';
import chevronForward from '@iconify-icons/ion/chevron-forward';
import close from '@iconify-icons/ion/close';
import closeCircle from '@iconify-icons/ion/close-circle';
import cloudOffline from '@iconify-icons/ion/cloud-offline';
import flag from '@iconify-icons/ion/flag';
import informationCircle from '@iconify-icons/ion/information-circle';
import language from '@iconify-icons/ion/language';
import locate from '@iconify-icons/ion/locate';
import location from '@iconify-icons/ion/location';
import navigate from '@iconify-icons/ion/navigate';
import search from '@iconify-icons/ion/search';
import time from '@iconify-icons/ion/time';
import unlink from '@iconify-icons/ion/unlink';
import walk from '@iconify-icons/ion/walk';
import warning from '@iconify-icons/ion/warning';

const DRAWINGS = {
  'alert-circle': alertCircle,
  ban,
  bed,
  bus,
  'calendar-outline': calendarOutline,
  call,
  checkmark,
  'checkmark-circle': checkmarkCircle,
  'chevron-back': chevronBack,
  'chevron-forward': chevronForward,
  close,
  'close-circle': closeCircle,
  'cloud-offline': cloudOffline,
  flag,
  'information-circle': informationCircle,
  language,
  locate,
  location,
  navigate,
  search,
  time,
  unlink,
  walk,
  warning,
};

/** Draws the few Ionicons in use as SVG, because their font would outweigh the page. */
export default function SvgIcon({ name, size, color }) {
  const { width, height, body } = DRAWINGS[name];
  return (
    <svg
      aria-hidden
      viewBox={`0 0 ${width} ${height}`}
      style={{ width: size, height: size, flexShrink: 0, color }}
      dangerouslySetInnerHTML={{ __html: body }}
    />
  );
}
