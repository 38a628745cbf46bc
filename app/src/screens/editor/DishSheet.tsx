import { choicesOf, type LineChoices } from '@pos/domain/commands/unsentLines';
import { note, qty } from '@pos/domain/input/fields';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import { LIMITS } from '@pos/domain/limits';
import { courseName, courseOfItem } from '@pos/domain/orders/courses';
import type { OrderLine } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Button } from '../../components/Button';
import { FormChoices, FormSwitch, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { TheirChange } from '../../components/form/TheirChange';
import { Labelled } from '../../components/Labelled';
import { PLAIN } from '../../hooks/editor/useOrderTaps';
import type { Seats } from '../../hooks/editor/useSeats';
import { priceField } from '../../hooks/menu/itemFields';
import { useCourses } from '../../hooks/useCourses';
import { useForm } from '../../hooks/useForm';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';
import { NoteField } from './NoteField';
import { isAnswered, OptionChoices } from './OptionChoices';
import { QuantityField } from './QuantityField';
import { SeatChips } from './SeatChips';
import type { Controls } from './sheets';

interface Props {
  itemId: string;
  /** The unsent line to change, as it now stands. Without one, the sheet adds the dish. */
  line?: OrderLine;
  eatsIn: boolean;
  seats: Seats;
  controls: Controls;
  onClose: () => void;
}

/** A dish's choices, quantity, note, seat and course. */
export const DishSheet = ({ itemId, line, eatsIn, seats, controls, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const item = useView(view => view.menuItems[itemId]);
  const categories = useView(view => view.categories);
  const courses = useCourses();
  const groups = item?.optionGroups ?? [];
  const { decimals, typedMoney } = useFormat();
  const isOpenPrice = Boolean(item?.openPrice);
  const before: LineChoices = line
    ? choicesOf(line)
    : { ...PLAIN, seat: seats.chosen, course: item ? courseOfItem(item, categories[item.categoryId]) : null };
  const priceMinor = line ? before.openPriceMinor : item?.priceMinor || undefined;
  const isUntouched = (ids: string[]): boolean => Boolean(line) && String(ids) === String(before.choiceIds);

  const form = useForm({
    schema: z.object({
      choiceIds: z.array(z.string()).refine(ids => isUntouched(ids) || groups.every(group => isAnswered(group, ids))),
      openPriceMinor: isOpenPrice ? priceField(decimals) : z.string().transform(() => before.openPriceMinor),
      qty: typedNumber(0).pipe(qty),
      note,
      held: z.boolean(),
      course: z.int().nullable(),
      seat: z.int().nullable(),
    }),
    live: Boolean(line),
    initial: { ...before, qty: String(before.qty), openPriceMinor: isOpenPrice && priceMinor !== undefined ? typedMoney(priceMinor) : '' },
    onSubmit: (choices, changes) => (line ? controls.inForm.change(line, changes) : controls.inForm.add(itemId, choices)).then(onClose),
  });
  const typed = form.watch();
  const edit = { shouldDirty: true, shouldValidate: true };
  const isOffered = (id: string): boolean => groups.some(group => group.choices.some(choice => choice.id === id));
  const remove = (seen: OrderLine): void => {
    controls.remove(seen);
    onClose();
  };

  return (
    <FormSheet
      title={line?.nameSnapshot ?? item?.name ?? ''}
      form={form}
      submitLabel={line ? undefined : t('common.add')}
      secondary={line && <Button variant="text" tone="red" label={t('editor.remove')} onPress={() => remove(line)} />}
      onClose={onClose}
    >
      {isOpenPrice && (
        <FormText form={form} name="openPriceMinor" label={t('menu.price')} inputMode="decimal" autoFocus={!line} selectTextOnFocus />
      )}
      {groups.map(group => (
        <OptionChoices
          key={group.id}
          group={group}
          chosenIds={typed.choiceIds}
          insists={form.formState.isSubmitted}
          onChange={ids => form.setValue('choiceIds', ids.filter(isOffered), edit)}
        />
      ))}
      <TheirChange form={form} name="choiceIds" describe={() => line?.options.map(option => option.name).join(', ')} />
      <QuantityField form={form} name="qty" max={LIMITS.qty} />
      <TheirChange form={form} name="qty" describe={theirs => theirs} />
      <NoteField form={form} name="note" itemId={itemId} />
      {seats.count > 0 && (
        <Labelled label={t('courses.seats')}>
          <SeatChips wrap count={seats.count} chosen={typed.seat} choose={seat => form.setValue('seat', seat, edit)} />
          <TheirChange form={form} name="seat" describe={seat => (seat ? t('courses.seat', { seat }) : t('courses.shared'))} />
        </Labelled>
      )}
      {eatsIn && courses.length > 0 && (
        <FormChoices
          form={form}
          name="course"
          label={t('courses.course')}
          choices={[
            { value: null, label: t('courses.atOnce') },
            ...courses.map(value => ({ value, label: courseName(value, categories, t) })),
          ]}
        />
      )}
      <FormSwitch form={form} name="held" label={t('editor.hold')} />
    </FormSheet>
  );
};
