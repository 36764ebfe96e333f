import { DATE_ORDERS, type DateOrder, type DateOrderQuestion } from "@nidelle/contracts";
import { parseDateCell } from "./dateCells";
import { isNoneValue, type RowReader } from "./rowReader";

const DATE_FIELDS = ["birthDate", "startDate", "endDate"] as const;
type DateField = (typeof DATE_FIELDS)[number];
type DateChoices = DateOrderQuestion["choices"];

export interface DateColumns {
  question: DateOrderQuestion | null;
  /** Returns undefined for an empty cell, and after adding an error to `row`. */
  readDate(row: RowReader, field: DateField): string | undefined;
}

function listChoices(text: string, dateOrders: readonly DateOrder[], today: string): DateChoices {
  return dateOrders.flatMap((dateOrder) => {
    const date = parseDateCell(text, dateOrder, today);
    return date ? { dateOrder, date } : [];
  });
}

function countDistinctDates(choices: DateChoices): number {
  return new Set(choices.map(({ date }) => date)).size;
}

/** Returns those of `dateOrders` in which the most values of `texts` are valid dates. */
function listMostMatchingOrders(texts: string[], dateOrders: readonly DateOrder[], today: string): DateOrder[] {
  const validCounts = dateOrders.map((order) => texts.filter((text) => parseDateCell(text, order, today)).length);
  return dateOrders.filter((_order, index) => validCounts[index] === Math.max(...validCounts));
}

/**
 * Decides the order of each date column from its own values, then from the other date columns of the file, then from
 * `selectedOrder`.
 */
export function analyzeDateColumns(rows: RowReader[], today: string, selectedOrder?: DateOrder): DateColumns {
  const fileTexts = DATE_FIELDS.flatMap((field) => rows.map((row) => row.getText(field)));
  const ordersByField = new Map<DateField, DateOrder[]>();
  const questions: DateOrderQuestion[] = [];

  for (const field of DATE_FIELDS) {
    const columnTexts = rows.map((row) => row.getText(field));
    const orders = listMostMatchingOrders(fileTexts, listMostMatchingOrders(columnTexts, DATE_ORDERS, today), today);
    ordersByField.set(field, selectedOrder && orders.includes(selectedOrder) ? [selectedOrder] : orders);
    questions.push(...columnTexts.map((value) => ({ value, choices: listChoices(value, orders, today) })));
  }

  function readDate(row: RowReader, field: DateField): string | undefined {
    const text = row.getText(field);
    if (isNoneValue(text)) {
      return undefined;
    }
    const orders = ordersByField.get(field) ?? DATE_ORDERS;
    const choices = listChoices(text, orders, today);
    if (choices.length < orders.length) {
      row.addError(field, listChoices(text, DATE_ORDERS, today).length > 0 ? "DATE_ORDER_CONFLICT" : "DATE_INVALID");
      return undefined;
    }
    if (countDistinctDates(choices) > 1) {
      row.addError(field, "DATE_AMBIGUOUS");
      return undefined;
    }
    return choices[0]?.date;
  }

  // The value with the most readings distinguishes the orders best.
  const [question = null] = questions
    .filter(({ choices }) => countDistinctDates(choices) > 1)
    .sort((first, second) => countDistinctDates(second.choices) - countDistinctDates(first.choices));
  return { question, readDate };
}
