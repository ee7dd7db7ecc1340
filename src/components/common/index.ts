export { announce } from './announce';
export { PillButton, ButtonRow, IconButton, type Action } from './PillButton';
export { Tile } from './Tile';
export { Chip, type ChipProps } from './Chip';
export { DateField, TimeField } from './DateTimeFields';
export { Field } from './Field';
export { FoldAway } from './FoldAway';
export {
  FormCheckList,
  FormCheckRow,
  FormChoiceField,
  FormDateField,
  FormTextField,
  FormTimeField,
} from './FormFields';
export { Icon, type IconName } from './Icon';
export { ListRow } from './ListRow';
export { Notice } from './Notice';
export { ChoiceField, PillTabs } from './Pills';
export { ProgressBar } from './ProgressBar';
export { ListScreen, Screen } from './Screen';
export { ScrollerContext } from './ScrollArea';
export { ConfirmDialog, Sheet } from './Sheet';
export { EmptyMessage, LoadError, Loading } from './States';
export { Stepper } from './Stepper';
export { TapGuard, TapShield } from './TapGuard';
export { Bold, SectionTitle, Text } from './Text';
export { TextField } from './TextField';
export { CheckList, CheckRow, SwitchRow } from './Toggles';
export { Touchable } from './Touchable';
export { useLeaveGuard } from './use-leave-guard';
