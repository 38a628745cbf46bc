import { LIMITS } from '@pos/domain/limits';
import type { GroupInUse } from '@pos/domain/menu/optionGroups';
import type { MenuItem } from '@pos/domain/records/menu';
import { useState, type ReactElement } from 'react';
import { useController, useFieldArray, useWatch } from 'react-hook-form';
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
import { Text } from '../../components/Text';
import { describeChoices, describeGroup, typedGroupOf, type TypedGroup } from '../../hooks/menu/itemFields';
import type { ItemForm } from '../../hooks/menu/useItemForm';
import { useOptionGroups } from '../../hooks/menu/useOptionGroups';
import { useFormat } from '../../hooks/useFormat';
import { space } from '../../theme/tokens';
import { GroupPicker, holdersOf } from './GroupPicker';

const BLANK_CHOICE = { name: '', priceMinor: '' };

const GroupFields = ({ form, index }: { form: ItemForm; index: number }): ReactElement => {
  const { t } = useTranslation();
  const path = `optionGroups.${index}` as const;
  const choices = useFieldArray({ control: form.control, name: `${path}.choices` });
  const { field: least, fieldState } = useController({ control: form.control, name: `${path}.minChoices` });
  const isFull = choices.fields.length >= LIMITS.choicesPerGroup;
  // Enter goes on to the next choice, and on a blank one saves the item.
  const goOn = (at: number): void => {
    if (at < choices.fields.length - 1) form.setFocus(`${path}.choices.${at + 1}.name`);
    else if (form.getValues(`${path}.choices.${at}.name`).trim() && !isFull) choices.append(BLANK_CHOICE);
    else void form.submit();
  };
  return (
    <>
      <FormText form={form} name={`${path}.name`} label={t('menu.groupName')} onSubmitEditing={() => goOn(-1)} />
      {choices.fields.map((choice, at) => (
        <Row key={choice.id} style={styles.choice}>
          <Column grow>
            <FormText form={form} name={`${path}.choices.${at}.name`} label={t('menu.choiceName')} onSubmitEditing={() => goOn(at)} />
          </Column>
          <Column style={styles.price}>
            <FormText
              form={form}
              name={`${path}.choices.${at}.priceMinor`}
              label={t('menu.choicePrice')}
              onSubmitEditing={() => goOn(at)}
              inputMode="decimal"
            />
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
      <Button variant="soft" icon="add" label={t('menu.addChoice')} disabled={isFull} onPress={() => choices.append(BLANK_CHOICE)} />
      <SwitchRow label={t('menu.required')} value={least.value > 0} onChange={required => least.onChange(Number(required))} />
      {fieldState.error?.message ? <Notice tone="red" message={fieldState.error.message} /> : null}
      <FormText form={form} name={`${path}.maxChoices`} label={t('menu.maxChoices')} inputMode="numeric" />
    </>
  );
};

interface CardProps {
  form: ItemForm;
  index: number;
  item: MenuItem | undefined;
  uses: readonly GroupInUse[];
  onReplace: (group: TypedGroup) => void;
  onRemove: () => void;
}

/** A group that other items share is only summed up, until the user says whether a change is for all of them or for this one. */
const GroupCard = ({ form, index, item, uses, onReplace, onRemove }: CardProps): ReactElement | null => {
  const { t } = useTranslation();
  const [editsAll, setEditsAll] = useState(false);
  const group = useWatch({ control: form.control, name: `optionGroups.${index}` }) as TypedGroup | undefined;
  if (!group) return null;
  const sharing = group.shared ? uses.find(use => use.group.id === group.id) : undefined;
  const others = sharing?.items.filter(({ id }) => id !== item?.id) ?? [];
  const isSaved = Boolean(item?.optionGroups.some(({ id }) => id === group.id));
  // Saved choices keep their ids, which waiting orders name.
  const makeOwn = (): void =>
    onReplace({
      ...group,
      id: undefined,
      shared: undefined,
      choices: group.choices.map(choice => (isSaved ? choice : { ...choice, id: undefined })),
    });
  const isSummary = others.length > 0 && !editsAll;
  return (
    <Card title={isSummary ? group.name : undefined}>
      {isSummary && <Text>{describeChoices(group.choices)}</Text>}
      {sharing && others.length > 0 && (
        <Notice icon="link" message={t('menu.sharedWith', { others: holdersOf({ ...sharing, items: others }, t) })} />
      )}
      {isSummary ? (
        <Row wrap>
          {isSaved && <Button variant="soft" label={t('menu.changeForAll')} onPress={() => setEditsAll(true)} />}
          <Button variant="soft" label={t('menu.changeForThis')} onPress={makeOwn} />
        </Row>
      ) : (
        <GroupFields form={form} index={index} />
      )}
      <Button variant="text" tone="red" label={t('menu.removeGroup')} onPress={onRemove} />
    </Card>
  );
};

export const OptionGroups = ({ form, item }: { form: ItemForm; item: MenuItem | undefined }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const uses = useOptionGroups();
  const [picking, setPicking] = useState(false);
  const groups = useFieldArray({ control: form.control, name: 'optionGroups' });
  const takenIds = new Set(useWatch({ control: form.control, name: 'optionGroups' }).flatMap(group => group.choices.map(({ id }) => id)));
  const offered = uses.filter(use => use.items.some(({ id }) => id !== item?.id) && !use.group.choices.some(({ id }) => takenIds.has(id)));
  const isFull = groups.fields.length >= LIMITS.optionGroups;
  const pick = ({ group }: GroupInUse): void => {
    groups.append({ ...typedGroupOf(group, format), shared: true }, { shouldFocus: false });
    setPicking(false);
  };
  return (
    <>
      <TheirChange form={form} name="optionGroups" describe={theirs => theirs.map(describeGroup).join('; ')} />
      {groups.fields.map(({ id }, index) => (
        <GroupCard
          key={id}
          {...{ form, index, item, uses }}
          onReplace={group => groups.update(index, group)}
          onRemove={() => groups.remove(index)}
        />
      ))}
      <Button
        variant="outline"
        icon="tune"
        label={t('menu.addGroup')}
        disabled={isFull}
        onPress={() => groups.append({ name: '', minChoices: 0, maxChoices: '1', choices: [BLANK_CHOICE] })}
      />
      {offered.length > 0 && (
        <Button variant="outline" icon="link" label={t('menu.useGroup')} disabled={isFull} onPress={() => setPicking(true)} />
      )}
      {picking && <GroupPicker groups={offered} onPick={pick} onClose={() => setPicking(false)} />}
    </>
  );
};

const styles = StyleSheet.create({ choice: { alignItems: 'flex-start' }, price: { width: 96 }, remove: { marginTop: space.lg } });
