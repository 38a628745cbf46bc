import { matcherFor } from '@pos/domain/input/search';
import { useState, type ReactElement } from 'react';
import { useController, type FieldValues } from 'react-hook-form';
import { themedStyles } from '../../theme/useTheme';
import { Card } from '../Card';
import { ListRow } from '../ListRow';
import { Column } from '../Stack';
import type { TextFieldProps } from '../TextField';
import { FormText } from './fields';
import type { Bound } from './formStatus';

const MOST_SHOWN = 5;

export interface Findable {
  value: string;
  /** Other words by which it is found, such as a currency's name. */
  about: string;
}

type Props = TextFieldProps & { choices: readonly Findable[]; onOpen(): void };

/** A choice from a list that is too long to show. Typing narrows the list, and a whole value can be typed too. */
export const FormSearch = <Typed extends FieldValues, Clean>({
  choices,
  onOpen,
  hint,
  ...text
}: Bound<Typed, Clean> & Props): ReactElement => {
  const { field } = useController({ control: text.form.control, name: text.name });
  const styles = useStyles();
  const [isOpen, setOpen] = useState(false);
  const typed: string = field.value.trim();
  const chosen = choices.find(({ value }) => value.toLowerCase() === typed.toLowerCase());
  const matches = matcherFor(typed);
  const found = isOpen && !chosen ? choices.filter(({ value, about }) => matches(`${value} ${about}`)) : [];
  const open = (): void => {
    setOpen(true);
    onOpen();
  };
  const type = (value: string): void => {
    field.onChange(value);
    open();
  };
  return (
    <Column gap="sm">
      <FormText autoCorrect={false} {...text} hint={chosen ? `${chosen.about}. ${hint}` : hint} onFocus={open} onChangeText={type} />
      {found.length > 0 && (
        <Card flush style={styles.list}>
          {found.slice(0, MOST_SHOWN).map(({ value, about }) => (
            <ListRow key={value} label={value} hint={about} onPress={() => field.onChange(value)} />
          ))}
        </Card>
      )}
    </Column>
  );
};

const useStyles = themedStyles(palette => ({ list: { borderWidth: 1, borderColor: palette.border } }));
