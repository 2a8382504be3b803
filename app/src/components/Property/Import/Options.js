import { i18n } from "@acquisition-crm/core";
import { Choices } from "../../Common/Controls/Choices";
import { Section } from "../../Common/Layout/Section";

/** The questions that this import raises. Each opens with the answer that loses and stores least. */
export function Options({ plan, hasFile, options, onChange }) {
  const questions = [
    plan.missing > 0 && {
      name: "removeMissing",
      label: i18n.t(
        "{count, plural, one {# of your units is} other {# of your units are}} not in this list",
        { count: plan.missing },
      ),
      answers: { no: i18n.t("Keep"), yes: i18n.t("Remove") },
    },
    plan.otherTargets > 0 && {
      name: "takeTargets",
      label: i18n.t(
        "{count, plural, one {# target rent differs} other {# target rents differ}} from yours",
        { count: plan.otherTargets },
      ),
      answers: { no: i18n.t("Keep mine"), yes: i18n.t("Take the list's") },
    },
    hasFile && {
      name: "keepFile",
      label: i18n.t("Keep the file as a document? It may name tenants."),
      answers: { no: i18n.t("Units only"), yes: i18n.t("Keep the file") },
    },
  ].filter(Boolean);
  if (questions.length === 0) return null;

  return (
    <Section>
      {questions.map(({ name, label, answers }) => (
        <Choices
          key={name}
          label={label}
          options={answers}
          value={options[name] ? "yes" : "no"}
          onChange={(answer) =>
            onChange({ ...options, [name]: answer === "yes" })
          }
        />
      ))}
    </Section>
  );
}
