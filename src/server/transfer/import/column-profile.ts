import Big from "big.js";
import { clamp } from "es-toolkit";
import * as z from "zod";
import { parseNumber } from "@/lib/decimal/parse-number";
import { MAX_DIGITS } from "@/lib/decimal/round";
import { FieldType } from "@/lib/fields/codes";
import { splitNames } from "@/lib/fields/id-list";
import { Affix, MAX_DECIMALS, PERCENT_PLACES } from "@/lib/fields/number-display";
import { inNamedUnit } from "@/lib/fields/number-entry";
import { MAX_OPTION_LENGTH, MAX_OPTIONS } from "@/lib/fields/options";
import { PHONE_REGIONS } from "@/lib/fields/types/input/phone";
import { TextRows } from "@/lib/fields/types/input/text";
import { parseDate } from "@/lib/time/parse-date";
import { DatePrecision, precisionOf } from "@/lib/time/wall-clock";
import type { NewColumnType } from "@/lib/transfer/import";
import { isDash, type Sheet } from "../sheets/sheet";
import { withSerialAsDate } from "./data-rows";

const CODE_HEADING =
  /((?<!序)号|编码|代码|条码|邮编|电话|手机|身份证|\b(id|code|no|sku|zip))\W*$|号码/i;
const MONEY_HEADING =
  /金额|价格|单价|售价|总价|成本|费用|工资|薪资|收入|支出|余额|(款|(?<!名)额|[应实已未][收付])$/;
const DATE_HEADING = /日期|时间|date/i;
/** Narrower, since a count of seconds or of updates may have five digits too. */
const SERIAL_DATE_HEADING =
  /(日期|生日|[期止款货票]日|(?<!停留|响应|运行|工作|使用|持续|处理|加工|等待|通话|累计|总)时间|(^|[\s_])date)$|^date[\s_]/i;
/** However few its values are so far, the next record may bring another. */
const OPEN_HEADING = /名称|姓名|标题|事由|说明|描述|摘要|备注|地址|(人|者|客户|供应商|对方单位)$/;
const CHOICE_HEADING = /(类型|类别|分类|方式|状态|阶段|等级|级别|优先级|程度|性别)$/;
const SERIAL_HEADING = /^(序号|行号)$/;
const DIRECTORY_HEADINGS = new Map<NewColumnType, RegExp>([
  [FieldType.Member, /(人|员|者|员工|姓名|主管|经理|领导|上级)$/],
  [FieldType.Department, /部门|科室/],
]);
const UNIT = /(?<=\d ?)(天|小时|分钟|次|岁|人|个|件|台|套|箱|吨|公斤|公里)$/;
const TICK = /^(是|否|√|✓|×|true|false)$/i;
/** A column is a choice if a few short labels are each used several times. */
const CHOICE = { labels: 20, length: 20, repeats: 3 };
const LONG_TEXT = 60;
const MONEY_DECIMALS = 2;
/** In pixels. The margin holds a cell's padding and its icon. */
const WIDTH = { han: 13, latin: 8, margin: 60, min: 80, max: 300 };

const textWidth = (text: string): number =>
  text.length * WIDTH.han - (text.match(/[ -~]/g)?.length ?? 0) * (WIDTH.han - WIDTH.latin);

/** Whether a name stands for exactly one person, or department, of the organisation. */
export type DirectoryTest = (type: NewColumnType, name: string) => boolean;

/** What the cells of one column have in common. A type is proposed only if every cell fits it. */
export class ColumnProfile {
  filled = 0;
  /** It only numbers the rows, as the grid does by itself. */
  isSerial: boolean;
  private longest = "";
  private hasLineBreak = false;
  private hasYuan = false;
  private isPercent = true;
  private isGrouped = false;
  private decimals = 0;
  private unit = "";
  private precision: DatePrecision | null = null;
  private readonly labels = new Set<string>();
  private readonly fitting = new Map<NewColumnType, (cell: string) => boolean>([
    [FieldType.Checkbox, (cell) => TICK.test(cell)],
    [
      FieldType.Phone,
      (cell) => PHONE_REGIONS.CN.mobile.test(cell.normalize("NFKC").replace(/[\s-]/g, "")),
    ],
    [FieldType.Number, (cell) => this.isQuantity(cell)],
    [FieldType.Date, (cell) => this.isDate(cell)],
    [FieldType.Email, (cell) => z.regexes.email.test(cell)],
  ]);

  constructor(
    private readonly sheet: Sheet,
    private readonly heading: string,
    /** The type that the builder chose, which is then measured even on cells that do not all fit. */
    private readonly chosen?: NewColumnType,
    isListed?: DirectoryTest,
  ) {
    this.isSerial = SERIAL_HEADING.test(heading);
    for (const [type, usual] of DIRECTORY_HEADINGS) {
      if (isListed && usual.test(heading)) this.fitting.set(type, (cell) => isListed(type, cell));
    }
    if (CODE_HEADING.test(heading)) this.fitting.delete(FieldType.Number);
  }

  add(cell: string): void {
    this.filled++;
    this.isSerial &&= Number(cell) === this.filled;
    if (cell.length > this.longest.length) this.longest = cell;
    this.hasLineBreak ||= cell.includes("\n");
    if (this.labels.size <= MAX_OPTIONS && cell.length <= MAX_OPTION_LENGTH) {
      for (const label of this.chosen === FieldType.MultiSelect ? splitNames(cell) : [cell])
        this.labels.add(label);
    }
    if (this.chosen === FieldType.Number || this.chosen === FieldType.Money) this.isQuantity(cell);
    if (this.chosen === FieldType.Date) this.isDate(cell);
    for (const [type, fits] of this.chosen || isDash(cell) ? [] : this.fitting) {
      if (!fits(cell)) this.fitting.delete(type);
    }
  }

  get fieldType(): NewColumnType {
    if (this.chosen) return this.chosen;
    if ([...this.labels].every(isDash)) return FieldType.Text;
    const [type] = this.fitting.keys();
    if (type === FieldType.Number) {
      const isDated = [DATE_HEADING, SERIAL_DATE_HEADING].some((usual) => usual.test(this.heading));
      if (isDated && this.fitting.has(FieldType.Date)) return FieldType.Date;
      return this.hasYuan ? FieldType.Money : FieldType.Number;
    }
    if (type !== undefined) return type;
    const { size } = this.labels;
    const isChoice =
      size > 1 &&
      size <= CHOICE.labels &&
      this.longest.length <= CHOICE.length &&
      (this.filled >= size * CHOICE.repeats || CHOICE_HEADING.test(this.heading));
    const isOpenEnded = CODE_HEADING.test(this.heading) || OPEN_HEADING.test(this.heading);
    return isChoice && !isOpenEnded ? FieldType.Radio : FieldType.Text;
  }

  /** Most rows have a value of their own. */
  get isDistinct(): boolean {
    return this.labels.size > Math.min(MAX_OPTIONS, this.filled / 2);
  }

  get gridWidth(): number {
    const widest = Math.max(textWidth(this.heading), textWidth(this.longest));
    return clamp(widest + WIDTH.margin, WIDTH.min, WIDTH.max);
  }

  /** A field takes the settings that its type has, and ignores the others. */
  get settings(): Record<string, unknown> {
    const isPercent = this.isPercent && this.filled > 0;
    const isAmount =
      !isPercent && (this.fieldType === FieldType.Money || MONEY_HEADING.test(this.heading));
    const isSingle = [...this.labels].every((label) => splitNames(label).length < 2);
    return {
      contentRow:
        this.hasLineBreak || this.longest.length > LONG_TEXT ? TextRows.Multiple : TextRows.Single,
      decimals: Math.max(
        Math.min(this.decimals, MAX_DECIMALS),
        isPercent ? PERCENT_PLACES : 0,
        isAmount ? MONEY_DECIMALS : 0,
      ),
      ...(this.unit && { affix: Affix.Suffix, affixName: this.unit }),
      percentage: isPercent,
      thousandth: this.isGrouped || isAmount,
      dateFormat: this.precision ?? DatePrecision.Day,
      checkList: [],
      singleChoice: isSingle,
      chooseOne: isSingle,
      ...(this.labels.size > 0 && {
        selectOptions: [...this.labels]
          .slice(0, MAX_OPTIONS)
          .map((value, index) => ({ key: `o${index + 1}`, value })),
      }),
    };
  }

  /** Not a code with leading zeros, nor more digits than a number holds. */
  private isQuantity(cell: string): boolean {
    const value = parseNumber(inNamedUnit(this.heading, cell)) ?? this.parseWithUnit(cell);
    if (value === null || !Number.isFinite(value)) return false;
    const text = cell.normalize("NFKC");
    const { c: digits, e: exponent } = new Big(value);
    this.decimals = Math.max(this.decimals, digits.length - 1 - exponent);
    this.hasYuan ||= /[¥元]/.test(text);
    this.isPercent &&= text.endsWith("%");
    this.isGrouped ||= text.includes(",");
    return !/^0\d|[e$]/i.test(text) && exponent < MAX_DIGITS;
  }

  /** Some cells may say 2天 and others 2, as long as none has another unit. */
  private parseWithUnit(cell: string): number | null {
    const unit = UNIT.exec(cell)?.[0];
    if (!unit) return null;
    this.unit ||= unit;
    return unit === this.unit ? parseNumber(cell.slice(0, -unit.length)) : null;
  }

  private isDate(cell: string): boolean {
    const mayBeSerial = this.chosen ?? SERIAL_DATE_HEADING.test(this.heading);
    const date = parseDate(mayBeSerial ? withSerialAsDate(cell, this.sheet) : cell);
    if (typeof date !== "string" || precisionOf(date) === DatePrecision.Year) return false;
    const precision = precisionOf(date.replace(/ 00(:00)*$/, "").replace(/(:\d\d):00$/, "$1"));
    this.precision = Math.max(
      this.precision ?? precision,
      precision === DatePrecision.Hour ? DatePrecision.Minute : precision,
    ) as DatePrecision;
    return !(CODE_HEADING.test(this.heading) && /^\d+$/.test(cell));
  }
}
