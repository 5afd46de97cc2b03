export { Avatar, Faces } from './Avatar';
export { Backdrop } from './Backdrop';
export { Button } from './Button';
export { CenteredScreen } from './CenteredScreen';
export { Chip, ChoiceChip } from './Chip';
export { ChoiceGroup, ChoiceRow, Toggle } from './choices';
export { confirm, ConfirmHost } from './confirm';
export { DateField, DateTimeField } from './DateField';
export { Dock } from './Dock';
export { EmptyState, FailureState } from './EmptyState';
export { Field } from './Field';
export { describeFieldFailure, FormField } from './FormField';
export { Glass } from './Glass';
export { fitTitle, goBack, Header } from './Header';
export { Icon, type IconName } from './Icon';
export { IconButton } from './IconButton';
export { Staggered, useStaggeredMount } from './Staggered';
export { Menu, type MenuItem } from './Menu';
export { FailureNotice, Notice, PermissionNotice } from './Notice';
export { ProgressBar, Spinner } from './progress';
export { Row, RowGroup, SectionTitle } from './Row';
export { FLOATING_CLEARANCE, Screen } from './Screen';
export { ScreenOffset } from './screenOffset';
export { Segmented } from './Segmented';
export { Sheet } from './Sheet';
export { Tappable } from './Tappable';
export { Text } from './Text';
export { TextField } from './TextField';
export { useIsWide } from './useIsWide';
export {
  dropWaitingToasts,
  hideToast,
  queueToast,
  ScreenToastHost,
  showFailure,
  showToast,
} from './toast';
