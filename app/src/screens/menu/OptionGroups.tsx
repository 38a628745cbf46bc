import { LIMITS } from '@pos/domain/limits';
import type { ReactElement } from 'react';
import { useController, useFieldArray } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { FormText } from '../../components/form/fields';
import { TheirChange } from '../../components/form/TheirChange';
import { IconButton } from '../../components/IconButton';
import { Notice } from '../../components/Notice';
import { Column, Row } from '../../components/Stack';
import { SwitchRow } from '../../components/SwitchRow';
import type { ItemForm, TypedGroup } from '../../hooks/menu/useItemForm';
import { space } from '../../theme/tokens';

const BLANK_CHOICE = { name: '', priceMinor: '' };

const describeGroup = ({ name, choices }: TypedGroup): string =>
  `${name} (${choices.map(choice => (choice.priceMinor ? `${choice.name} +${choice.priceMinor}` : choice.name)).join(', ')})`;

const Group = ({ form, index, onRemove }: { form: ItemForm; index: number; onRemove: () => void }): ReactElement => {
  const { t } = useTranslation();
  const path = `optionGroups.${index}` as const;
  const choices = useFieldArray({ control: form.control, name: `${path}.choices` });
  const { field: least, fieldState } = useController({ control: form.control, name: `${path}.minChoices` });
  return (
    <Card>
      <FormText form={form} name={`${path}.name`} label={t('menu.groupName')} />
      {choices.fields.map((choice, at) => (
        <Row key={choice.id} style={styles.choice}>
          <Column grow>
            <FormText form={form} name={`${path}.choices.${at}.name`} label={t('menu.choiceName')} />
          </Column>
          <Column style={styles.price}>
            <FormText form={form} name={`${path}.choices.${at}.priceMinor`} label={t('menu.choicePrice')} inputMode="decimal" />
          </Column>
          <IconButton
            icon="close"
            label={t('menu.removeChoice')}
            disabled={choices.fields.length === 1}
            onPress={() => choices.remove(at)}
            style={styles.remove}
          />
        </Row>
      ))}
      <Button
        variant="soft"
        icon="add"
        label={t('menu.addChoice')}
        disabled={choices.fields.length >= LIMITS.choicesPerGroup}
        onPress={() => choices.append(BLANK_CHOICE)}
      />
      <SwitchRow label={t('menu.required')} value={least.value > 0} onChange={required => least.onChange(Number(required))} />
      {fieldState.error?.message ? <Notice tone="red" message={fieldState.error.message} /> : null}
      <FormText form={form} name={`${path}.maxChoices`} label={t('menu.maxChoices')} inputMode="numeric" />
      <Button variant="text" tone="red" label={t('menu.removeGroup')} onPress={onRemove} />
    </Card>
  );
};

export const OptionGroups = ({ form }: { form: ItemForm }): ReactElement => {
  const { t } = useTranslation();
  const groups = useFieldArray({ control: form.control, name: 'optionGroups' });
  return (
    <>
      <TheirChange form={form} name="optionGroups" describe={theirs => theirs.map(describeGroup).join('; ')} />
      {groups.fields.map((group, index) => (
        <Group key={group.id} form={form} index={index} onRemove={() => groups.remove(index)} />
      ))}
      <Button
        variant="outline"
        icon="tune"
        label={t('menu.addGroup')}
        disabled={groups.fields.length >= LIMITS.optionGroups}
        onPress={() => groups.append({ name: '', minChoices: 0, maxChoices: '1', choices: [BLANK_CHOICE] })}
      />
    </>
  );
};

const styles = StyleSheet.create({ choice: { alignItems: 'flex-start' }, price: { width: 96 }, remove: { marginTop: space.lg } });
