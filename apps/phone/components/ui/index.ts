export { Badge, Stat } from "./badge";
export { Button, type ButtonProps, IconButton } from "./button";
export { Card, Divider, RowGroup, Section } from "./card";
export { Choices, MultiChoices, OptionRow, Segmented } from "./choices";
export { choose, confirm, confirmDiscard, DialogHost, dismissDialogs } from "./dialog";
export { DistanceField } from "./distance-field";
export { EmptyState } from "./empty-state";
export { Field, FieldError, FieldFrame } from "./field";
export {
  ChoiceField,
  DateField,
  FormError,
  SportField,
  TextField,
  type TextFieldProps,
  TimeField,
} from "./form-fields";
export { Icon, type IconName } from "./icon";
export { IconDisc } from "./icon-disc";
export { Notice } from "./notice";
export { type Loadable, QueryView } from "./query-view";
export { Row, Toggle } from "./row";
export { Screen, SCROLL_FOCUS, usePullToRefresh } from "./screen";
export { Sheet } from "./sheet";
export { dismissSnackbar, showSnackbar, SnackbarHost } from "./snackbar";
export { SportIcon } from "./sport-icon";
export { Text, type Tone } from "./text";
export { Touchable } from "./touchable";
