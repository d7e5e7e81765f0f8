export { Annotated, type Annotation } from './Annotated';
export { Button, IconButton, TextAction } from './Button';
export { Choice } from './Choice';
export { Confirm } from './Confirm';
export {
  Definition,
  DefinitionSheet,
  Explained,
  glossary,
  type TermRef,
  termTitle,
} from './Explained';
export { Addressed, attempt, faultMessage, FaultPage } from './FaultPage';
export { Field } from './Field';
export { Icon } from './Icon';
export { Later } from './Later';
export { EmptyState, Notice, Pending } from './Notice';
export { OptionSheet } from './OptionSheet';
export { goBack, HeadAction, Page } from './Page';
export { Original, Paragraphs, Passage } from './Prose';
export { Row, Rows } from './Rows';
export { Hairline, Section } from './Rules';
export { Sheet } from './Sheet';
export { Spoken } from './Spoken';
export { Across, Column } from './Stack';
export { Text, useTypeScale } from './Text';
export { Touch } from './Touch';
export { VerticalVerse } from './VerticalVerse';
