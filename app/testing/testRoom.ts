import { screen } from '@testing-library/react-native';
import { editedTable } from '@pos/domain/tables/placeTables';
import { labelsOfRun } from '@pos/domain/tables/labels';
import { testApp } from './renderApp';

/** The app with a pie on the menu and some tables, on a fake that also edits and deletes them. */
export const testRoom = (labels, options) => {
  const app = testApp(options);
  const { api } = app;
  const pie = api.addItem('Pie', 1000);
  const tables = Object.fromEntries(labels.map(label => [label, api.addTable(label)]));
  const save = record => {
    api.emit({ type: 'table.changed', record });
    return record;
  };
  api.answer('createTableRun', ({ firstLabel, lastLabel, ...more }) =>
    labelsOfRun(firstLabel, lastLabel).map(label => api.addTable(label, more))
  );
  api.answer('updateTable', ({ id, ...changes }) => save(editedTable(api.records.tables[id], changes, Object.values(api.records.tables))));
  api.answer('deleteTable', ({ id }) => save({ ...api.records.tables[id], deletedAt: new Date(0).toISOString() }));

  const seat = (label, quantities, more) =>
    api.openOrder(
      quantities.map(qty => api.line(pie, qty)),
      { tableId: tables[label].id, ...more }
    );
  return { ...app, pie, tables, seat, seatAndSend: async (...seating) => api.act('sendOrder', { id: (await seat(...seating)).id }) };
};

export const tile = label => screen.getByLabelText(new RegExp(`^${label}, `), { includeHiddenElements: true });

/** All that a tile says. */
export const said = label => tile(label).props.accessibilityLabel;

export const shownTables = () =>
  screen.queryAllByRole('button', { name: /^Actions for / }).map(button => button.props.accessibilityLabel.replace('Actions for ', ''));
