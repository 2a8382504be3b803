import {
  OFFER_SIDES,
  calendarDateOf,
  currencyOf,
  i18n,
  newId,
  nextSideAfter,
  offerProblems,
} from "@acquisition-crm/core";
import { useNavigation } from "@react-navigation/native";
import { useState } from "react";
import { useDispatch, useSelector } from "react-redux";
import { saveOffer } from "../../actions/offers";
import { selectLimit, selectProperty } from "../../reducers/deals";
import { selectOffers } from "../../reducers/offers";
import { Button } from "../Common/Controls/Button";
import { Choices } from "../Common/Controls/Choices";
import { DeleteButton } from "../Common/Controls/DeleteButton";
import { DateField } from "../Common/Forms/DateField";
import { FormField } from "../Common/Forms/FormField";
import { valuesOf } from "../Common/Forms/formValues";
import { useEditForm } from "../Common/Forms/useEditForm";
import { Page } from "../Common/Layout/Page";
import { Section } from "../Common/Layout/Section";
import { Gone } from "../Common/Messages/Gone";
import { format } from "../Common/Text/format";

const FIELDS = ["side", "amount", "date", "expiresOn", "conditions"];

export function OfferEdit({ route }) {
  const { propertyId, offerId } = route.params;
  const property = useSelector((state) => selectProperty(state, propertyId));
  const offers = useSelector((state) => selectOffers(state, propertyId));
  const offer = offers.find(({ id }) => id === offerId);
  if (!property) return <Gone noun="property" />;
  if (offerId && !offer) return <Gone noun="offer" />;
  return <OfferForm property={property} offer={offer} earlier={offers} />;
}

function OfferForm({ property: { id: propertyId, country }, offer, earlier }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const [id] = useState(offer?.id ?? newId);
  const currency = currencyOf(country);
  const limit = useSelector((state) => selectLimit(state, propertyId)?.limit);
  const form = useEditForm({
    initial: valuesOf(
      offer ?? {
        side: nextSideAfter(earlier),
        date: calendarDateOf(new Date()),
      },
      FIELDS,
    ),
    numbers: { amount: "money" },
    validate: offerProblems,
  });

  const close = () => navigation.goBack();
  const saving = ({ asPrice }) =>
    form.submit(({ values, changes }) => {
      const fields = offer ? changes : values;
      const price = asPrice ? values.amount : undefined;
      return dispatch(saveOffer({ id, propertyId, fields, price }));
    }, close);

  return (
    <Page
      footer={
        <Button
          mode="contained"
          label={i18n.t("Save")}
          onPress={saving({ asPrice: false })}
        />
      }
    >
      <Section>
        <FormField
          form={form}
          name="side"
          label={i18n.t("Whose offer")}
          as={Choices}
          options={OFFER_SIDES}
        />
        <FormField
          form={form}
          name="amount"
          label={i18n.t("Amount")}
          unit={currency}
          hint={
            limit == null
              ? undefined
              : i18n.t("My limit is {amount}", {
                  amount: format.money(limit, currency),
                })
          }
          autoFocus={!offer}
        />
        <FormField
          form={form}
          name="date"
          label={i18n.t("Date")}
          as={DateField}
        />
        <FormField
          form={form}
          name="expiresOn"
          label={i18n.t("Valid until")}
          as={DateField}
          optional
        />
        <FormField
          form={form}
          name="conditions"
          label={i18n.t("Conditions")}
          placeholder={i18n.t("Optional")}
          multiline
        />
        <Button
          label={i18n.t("Save and use as price")}
          onPress={saving({ asPrice: true })}
        />
      </Section>
      {offer && <DeleteButton entity="Offer" id={id} onDeleted={close} />}
    </Page>
  );
}
