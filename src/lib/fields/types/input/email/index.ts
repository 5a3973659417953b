import type { FieldType } from "../../../codes";
import type { FieldOf } from "../../../field";
import type { InputModule } from "../../../field-module";
import { invalidValue, quoted } from "../../../field-refusal";

const MAX_ADDRESS_LENGTH = 254;
const ADDRESS = /^[\p{L}\p{N}.!#$%&'*+/=?^_`{|}~-]+@[\p{L}\p{N}-]+(?:\.[\p{L}\p{N}-]+)+$/u;
/** The usual address, which needs no tidying, and is far quicker to test for than any letter at all. */
const PLAIN_ADDRESS = /^[\w.+-]{1,64}@[a-z\d-]{1,40}(?:\.[a-z\d-]{1,40}){1,3}$/;

export const emailType: InputModule<FieldOf<typeof FieldType.Email>> = {
  label: "邮箱",
  role: "input",
  kind: () => "text",
  toStored(field, value) {
    if (typeof value === "string" && PLAIN_ADDRESS.test(value)) return value;
    const address =
      typeof value === "string" ? value.normalize("NFKC").replaceAll("。", ".").trim() : "";
    if (address.length <= MAX_ADDRESS_LENGTH && ADDRESS.test(address)) return address;
    throw invalidValue(field, `${quoted(value)}不是邮箱地址`);
  },
  toText: (_, value) => String(value),
};
