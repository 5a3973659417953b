import type { ReactNode } from "react";
import { FormRow } from "@/components/ui/form-row";
import { MultiSelect } from "@/components/ui/multi-select";
import { BASE_CURRENCY, CURRENCIES, CURRENCY_CODES } from "@/lib/fields/currency";
import type { NumberEntry } from "@/lib/fields/schemas/number";
import { currenciesOf } from "@/lib/fields/types/input/money";
import { NumberSettings } from "../number/number-settings";
import type { SettingsProps } from "../settings/settings-props";

const CURRENCY_OPTIONS = CURRENCY_CODES.map((code) => ({
  value: code,
  label: CURRENCIES[code].name,
  hint: CURRENCIES[code].symbol,
}));

export function MoneySettings(props: SettingsProps<NumberEntry>): ReactNode {
  const { field, change } = props;
  const currencies = currenciesOf(field);
  return (
    <>
      <FormRow label="币种" hint={currencies.length > 1 && "排在最前的是默认币种"}>
        <MultiSelect
          value={currencies}
          onChange={(codes) =>
            change({ fieldConfig: { isMoney: true, moneyType: codes.join(",") || BASE_CURRENCY } })
          }
          options={CURRENCY_OPTIONS}
        />
      </FormRow>
      <NumberSettings {...props} />
    </>
  );
}
