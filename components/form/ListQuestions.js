import { useTranslation } from "react-i18next";

import { LIST_ORDERS } from "../../domain/input/listLines.js";
import ChoiceList from "../ui/ChoiceList.js";
import Section from "../ui/Section.js";

const EXAMPLE_LENGTH = 80;

const Question = (props) => (
  <Section title={props.label}>
    <ChoiceList {...props} />
  </Section>
);

const keyOf = (source) => source?.columns.join();

function ColumnQuestion({ role, list }) {
  const { t } = useTranslation();
  const options = new Map(list.options?.[role].map((option) => [keyOf(option.source), option]));
  if (options.size < 2) return null;

  function labelOf(key) {
    const { title, example } = options.get(key);
    return [example, title].filter(Boolean).join(" · ").slice(0, EXAMPLE_LENGTH);
  }
  return (
    <Question
      label={t(`paste.which.${role}`)}
      choices={[...options.keys()]}
      labelOf={labelOf}
      value={keyOf(list.columns[role])}
      onChoose={(key) => list.chooseColumns(role, options.get(key).source)}
    />
  );
}

/** What is settled once for a whole pasted list. */
export default function ListQuestions({ list }) {
  const { t } = useTranslation();
  return (
    <>
      <ColumnQuestion role="name" list={list} />
      <ColumnQuestion role="date" list={list} />
      {list.asksOrder && (
        <Question
          label={t("paste.order.title")}
          choices={Object.keys(LIST_ORDERS)}
          labelOf={(order) => t(`paste.order.${order}`)}
          value={list.order}
          onChoose={list.chooseOrder}
        />
      )}
    </>
  );
}
