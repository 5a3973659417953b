import * as z from "zod";
import { call } from "@/lib/api/define";
import { CURRENCY_CODES } from "@/lib/fields/currency";

const LARGEST_AMOUNT = 1e15;

export const exchangeCalls = {
  "/apprun/worksheetData/queryExchange": call({
    summary: "按组织设置的汇率折算成人民币",
    access: "member",
    effect: "read",
    awaitsOwnValues: true,
    input: z.object({
      originalMoney: z.coerce.number<number | string>().min(-LARGEST_AMOUNT).max(LARGEST_AMOUNT),
      currency: z.enum(CURRENCY_CODES),
    }),
    output: z.object({ exchangeOut: z.number(), pointOut: z.string(), currency: z.string() }),
  }),
};
