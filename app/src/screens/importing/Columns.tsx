import { MENU_FIELDS, STOCK_FIELDS, type ImportReport, type TableField } from '@pos/domain/api/importing';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Choices } from '../../components/Choices';
import { ListRow } from '../../components/ListRow';
import { Pill } from '../../components/Pill';
import { Sheet } from '../../components/sheet/Sheet';
import type { Importing, Subject } from '../../hooks/importing/useImport';

/** The columns in which other programs name an item's variants are known by their headers, and would only crowd the choice. */
const OFFERED = { menu: MENU_FIELDS.slice(0, MENU_FIELDS.indexOf('handle')), stock: STOCK_FIELDS };

interface Props {
  subject: Subject;
  report: ImportReport;
  importing: Pick<Importing, 'chooseField' | 'busy'>;
}

/** What each column is taken for. The list opens by itself when the columns are the problem. */
export const Columns = ({ subject, report: { columns, problems }, importing }: Props): ReactElement => {
  const { t } = useTranslation();
  const [isOpen, setOpen] = useState(problems.some(({ row }) => row === null));
  const [chosen, setChosen] = useState<number | null>(null);
  const labelOf = (field: TableField | null): string => t(field ? `importing.fields.${field}` : 'importing.leftOut');
  const titleOf = (index: number): string => columns[index]?.header || t('importing.column', { number: index + 1 });
  const choose = (column: number, field: TableField | null): void => {
    setChosen(null);
    void importing.chooseField(column, field);
  };
  return (
    <Card flush>
      <ListRow
        icon={isOpen ? 'expand-less' : 'expand-more'}
        label={t('importing.columns')}
        hint={columns.flatMap(({ field }) => (field ? labelOf(field) : [])).join(', ') || undefined}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen &&
        columns.map(({ field, sample }, index) => (
          <ListRow
            chevron
            key={index}
            label={titleOf(index)}
            hint={sample || undefined}
            disabled={importing.busy}
            onPress={() => setChosen(index)}
          >
            <Pill label={labelOf(field)} tone={field ? 'blue' : 'neutral'} />
          </ListRow>
        ))}
      {chosen !== null && (
        <Sheet title={titleOf(chosen)} onClose={() => setChosen(null)}>
          <Choices<TableField | null>
            label={titleOf(chosen)}
            choices={[...OFFERED[subject], null].map(value => ({ value, label: labelOf(value) }))}
            value={columns[chosen]?.field ?? null}
            onChange={field => choose(chosen, field)}
          />
        </Sheet>
      )}
    </Card>
  );
};
