import { type ListLine } from "@fridge/core";
import moment from "moment";
import { useTranslation } from "react-i18next";
import { Row, RowGroup, Section } from "@/shared/ui";

/** The dinners that need a line, each in its recipe's own words. */
export function LineUses({ uses }: Pick<ListLine, "uses">) {
  const { t } = useTranslation("list");
  if (uses.length === 0) return null;
  return (
    <Section title={t("line.neededFor")}>
      <RowGroup>
        {uses.map(({ date, title, wording }, index) => (
          <Row key={index} title={wording} caption={`${moment(date).format("ddd")} · ${title}`} />
        ))}
      </RowGroup>
    </Section>
  );
}
