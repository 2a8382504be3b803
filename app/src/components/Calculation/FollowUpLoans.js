import { followUpLoans, i18n } from "@acquisition-crm/core";
import { memo } from "react";
import { StyleSheet, Text, View } from "react-native";
import { FittedText } from "../Common/Text/FittedText";
import { format } from "../Common/Text/format";
import { RADIUS, colors, space, text } from "../Common/Theme/theme";
import { Subheading } from "./Subheading";
import { useCardWidth } from "./useCardWidth";
import { useCurrency, useFigures } from "./useFigures";

const RATE_WIDTH = 60;

const Loan = memo(function Loan({
  interestPct,
  debtService,
  cashFlow,
  isToday,
  currency,
  width,
}) {
  const rate = format.rate(interestPct);
  const [payment, flow] = [debtService, cashFlow].map((value) =>
    format.money(value, currency),
  );
  return (
    <View
      accessible
      role="group"
      aria-label={i18n.t(
        "At {rate}: debt service {payment}, cash flow {flow}",
        { rate, payment, flow },
      )}
      style={[styles.row, isToday && styles.today]}
    >
      <FittedText size={15} width={RATE_WIDTH} style={styles.rate}>
        {rate}
      </FittedText>
      <FittedText size={15} width={width} style={styles.cell}>
        {payment}
      </FittedText>
      <FittedText
        size={15}
        width={width}
        style={styles.cell}
        negative={cashFlow < 0}
      >
        {flow}
      </FittedText>
    </View>
  );
});

const Header = memo(function Header({ width }) {
  return (
    <View aria-hidden style={styles.row}>
      <Text style={styles.firstColumn}>{i18n.t("Interest")}</Text>
      <Text style={[styles.column, { width }]}>{i18n.t("Debt service")}</Text>
      <Text style={[styles.column, { width }]}>{i18n.t("Cash flow")}</Text>
    </View>
  );
});

/** What the remaining debt would cost per month, at rates around today's. */
export function FollowUpLoans() {
  const figures = useFigures((page) => page.figures);
  const currency = useCurrency();
  const width = (useCardWidth() - RATE_WIDTH) / 2;
  const { fixedYears, interestPct, repaymentPct } = figures.assumed;
  const loans = followUpLoans(figures);
  if (loans.length === 0) return null;

  return (
    <View>
      <Subheading
        title={i18n.t("Follow-up loan")}
        detail={i18n.t(
          "On the debt left after {years, plural, one {# year} other {# years}}, at {rate} repayment",
          { years: fixedYears, rate: format.rate(repaymentPct) },
        )}
      />
      <Header width={width} />
      {loans.map((loan, index) => (
        <Loan
          key={index}
          {...loan}
          isToday={loan.interestPct === interestPct}
          currency={currency}
          width={width}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    marginHorizontal: -space.s,
    paddingHorizontal: space.s,
    paddingVertical: 6,
    borderRadius: RADIUS,
  },
  today: { backgroundColor: colors.plumTint },
  firstColumn: { ...text.small, width: RATE_WIDTH },
  column: { ...text.small, textAlign: "right" },
  rate: { ...text.figure, width: RATE_WIDTH },
  cell: { ...text.figure, flex: 1, fontWeight: "400", textAlign: "right" },
});
