import { placeBlock } from "@/lib/dashboards/layout";
import { FieldType } from "@/lib/fields/codes";
import { RelationShow } from "@/lib/fields/types/input/relation";
import { expect, test } from "@test/support/browser";
import { PASSWORD, type Person } from "@test/support/clients";
import { button, expectFocusHandedOn, findMember } from "@test/support/controls";
import { actingOn, publishFlow, toDo } from "@test/support/flows";
import { approval, onAdd } from "@test/support/graphs";
import { number, relation } from "@test/support/fields";
import { createOrderApp, line } from "@test/support/orders";
import {
  expectFitForPhone,
  expectInkToOutliveTurning,
  expectLayerSteps,
  expectNoSidewaysScroll,
  inLandscape,
  phone,
  signWithFinger,
  takePhoto,
  tapSlowly,
} from "@test/support/phone";
import { loadedDesigners } from "@test/support/scripts";
import { createSheet } from "@test/support/worksheets";

async function taskOf(person: Person) {
  await expect.poll(() => toDo(person)).toHaveLength(1);
  return (await toDo(person))[0];
}

/** One inspection, with every kind of control on its form and enough chips to wrap. */
async function createInspections(admin: Person) {
  const parts = await createSheet(admin);
  const spares = [];
  for (const title of ["机械密封组件", "深沟球轴承", "联轴器弹性垫"])
    spares.push((await parts.add({ title })).row_id);
  const plain = [
    "Money",
    "Email",
    "Phone",
    "Date",
    "Radio",
    "MultiSelect",
    "Checkbox",
    "Member",
    "Department",
    "RichText",
  ];
  const sheet = await createSheet(
    admin,
    [
      number("reading", "读数", { comment: "以压力表为准" }),
      { fieldId: "photo", name: "现场照片", fieldType: FieldType.Attachment },
      { fieldId: "sign", name: "巡检人签名", fieldType: FieldType.Signature },
      ...plain.map((type) => ({
        fieldId: type,
        name: type,
        fieldType: FieldType[type],
        tile: type === "Radio",
      })),
      ...Object.entries(RelationShow).map(([look, relationShowType]) =>
        relation(look, look, parts, { relationShowType, multipleRelationData: true }),
      ),
    ],
    { appId: parts.appId, name: "巡检" },
  );
  await sheet.add({
    title: "一号泵",
    Member: [admin.userId],
    Card: spares,
    Select: spares,
    List: spares,
  });
  return sheet;
}

test("a task link leads through login; it is returned, transferred and approved", async ({
  site,
  open,
}) => {
  const head = await site.addPerson("部门负责人", { account: "phone-head" });
  const finance = await site.addPerson("财务总监");
  const boss = await site.addPerson("董事长");
  const { orders } = await createOrderApp(site.admin);
  await publishFlow(
    site.admin,
    orders,
    onAdd(orders),
    approval("head", [head]),
    approval("boss", [boss]),
  );
  await orders.add({ title: "十月采购", lines: [line(13, 4299)] });
  const { workflowInstanceId } = await taskOf(head);

  const link = `/h5/approval/detail?nodeId=head&workflowInstanceId=${workflowInstanceId}`;
  const page = await open(null, link, phone(360));
  await page.getByLabel("账号").fill("phone-head");
  await page.getByLabel("密码").fill(PASSWORD);
  await expectFitForPhone(page);
  await button(page, "登录").tap();
  await expect(page).toHaveURL(link);
  await expect(page.getByRole("heading", { name: "十月采购" })).toBeVisible();
  await expectFitForPhone(page);
  expect(await loadedDesigners(page)).toEqual([]);
  await button(page, "退回").tap();
  await page.getByPlaceholder("请填写审批意见").fill("请再核对数量");
  await expectFitForPhone(page);
  await button(page, "确定").tap();

  const mine = await open(site.admin, `/#/myprocess/${orders.appId}`, phone(390));
  await mine.getByText("十月采购").tap();
  await expect(mine).toHaveURL(/\/h5\/approval\/detail\?nodeId=/);
  await expect(mine.getByText("被部门负责人退回：请再核对数量")).toBeInViewport();
  await button(mine, "撤回").tap();
  await expect(mine.getByRole("alertdialog")).toBeVisible();
  await mine.goBack();
  await expect(mine.getByRole("alertdialog")).toBeHidden();
  await button(mine, "提交").tap();

  await taskOf(head);
  await page.goto("/h5/myprocess");
  await expectFocusHandedOn(button(page, "清除筛选"), () =>
    page.getByRole("searchbox").fill("九月"),
  );
  await button(page, "筛选").tap();
  await page.getByLabel("发起人").tap();
  await page.getByRole("option", { name: "管理员" }).tap();
  await expectLayerSteps(page, 1);
  await page.goBack();
  await expect(page).toHaveURL(`/h5/myprocess?by=${site.admin.userId}`);
  await page.getByText("十月采购").tap();
  await tapSlowly(button(page, "更多"));
  await page.getByRole("menuitem", { name: "转审" }).tap();
  await page.getByLabel("转审给").tap();
  await expect(page.getByRole("dialog")).toHaveCount(2);
  await page.goBack();
  await expect(page.getByRole("dialog")).toHaveCount(1);
  await page.getByLabel("转审给").tap();
  await (await findMember(page, "cwzj", "财务总监")).tap();
  await button(page, "确定").tap();

  const theirs = await open(finance, "/h5/notices", phone(390));
  await theirs.getByRole("listitem").getByRole("button").first().tap();
  await button(theirs, "通过").dblclick();
  expect(await taskOf(boss)).toMatchObject({ workflowInstanceId });

  await actingOn(boss, workflowInstanceId, "boss").approve();
  await mine.getByRole("link", { name: /回到待办|下一条/ }).waitFor();
  await expectFitForPhone(mine);
  await mine.goto(`/h5/myprocess/${orders.appId}?list=sponsor`);
  await mine.getByText("十月采购").tap();
  await expect(mine.getByRole("list", { name: "流程进度" })).toContainText("董事长已通过");
});

test("a desktop link opens the cards, where a record gets a photo and a signature", async ({
  site,
  open,
}) => {
  const sheet = await createInspections(site.admin);
  const route = `/app/${sheet.appId}/default/${sheet.worksheetId}`;
  const page = await open(site.admin, `/#${route}`, phone(360));
  await expect(page).toHaveURL(`/h5${route}`);

  await page.getByRole("link", { name: "新建记录" }).tap();
  await page.getByRole("textbox", { name: "标题" }).fill("二号泵");
  await expect(page.getByLabel("读数")).toHaveAttribute("inputmode", "decimal");
  await page.getByLabel("读数").fill("0.5");
  await button(page, "正负号").tap();
  await takePhoto(page);
  await expectLayerSteps(page, 0);
  await button(page, "预览image.jpg").tap();
  await expect(page.getByAltText("image.jpg")).toBeVisible();
  await page.goBack();
  await page.getByText("添加签名").tap();
  await expect(page.locator("canvas")).toBeVisible();
  await expectInkToOutliveTurning(page);
  await page.goBack();
  await expect(page.locator("canvas")).toBeHidden();
  await signWithFinger(page, expectFitForPhone);
  await button(page, "提交").tap();
  // The form has left no step behind for Back to spend itself on.
  await expect.poll(() => page.evaluate(() => history.state.idx)).toBe(0);

  await button(page, "筛选").tap();
  await page.getByText("添加排序字段").tap();
  await page.getByRole("option", { name: "读数" }).tap();
  await expectLayerSteps(page, 1);
  await page.goBack();
  await expect(page.getByRole("button", { name: /筛选\s*1/ })).toBeVisible();

  await page.getByRole("searchbox").fill("二号");
  await expect(page.getByRole("article")).toHaveText([/二号泵/]);
  await expectFitForPhone(page);
  expect((await sheet.query()).records[1]).toMatchObject({
    reading: -0.5,
    photo: [{ fileName: "image.jpg" }],
    sign: { fileName: "巡检人签名.png" },
  });

  const { dashboardId } = await site.admin.post("/devops/dashboard/create", {
    appId: sheet.appId,
    name: "巡检台",
    blocks: [placeBlock([], { type: "view", worksheetId: sheet.worksheetId })],
  });
  await page.goto(`/h5/app/${sheet.appId}/default/${dashboardId}`);
  await expect(page.getByRole("article")).toHaveText([/一号泵/, /二号泵/]);
  await expectFitForPhone(page);

  await button(page, "一号泵").tap();
  await page.getByRole("tab", { name: "评论" }).tap();
  await page.getByPlaceholder("发表评论").fill("有异响");
  await button(page, "发送").tap();
  await expect(page.getByRole("listitem").filter({ hasText: "有异响" })).toBeVisible();
  await expectFitForPhone(page);
  await button(page, "打开日历").tap();
  await expect(page.getByRole("grid")).toBeVisible();
  await expectFitForPhone(page);
  await inLandscape(page, () => expectNoSidewaysScroll(page));

  const foreman = await site.addPerson("班长", { position: "设备主管" });
  await publishFlow(site.admin, sheet, onAdd(sheet), approval("check", [foreman]));
  await sheet.add({ title: "三号泵", Member: [foreman.userId] });
  const { workflowInstanceId } = await taskOf(foreman);
  await actingOn(foreman, workflowInstanceId, "check").reject({ msg: "缺少现场照片" });
  const link = `/h5/approval/detail?nodeId=check&workflowInstanceId=${workflowInstanceId}`;
  const task = await open(foreman, link, phone(360));
  await expect(task.getByText("被班长否决：缺少现场照片")).toBeInViewport();
  await task.getByRole("button", { name: "班长" }).tap();
  await expect(task.getByRole("dialog", { name: "成员信息" })).toContainText("设备主管");
  await task.goBack();
  await expect(task.getByRole("dialog")).toBeHidden();
  await expect(task).toHaveURL(link);
});

test("a phone stays on the mobile form, is kept from designers, and hears of a bad code", async ({
  site,
  open,
}) => {
  const sheet = await createSheet(site.admin);
  const form = `/#/mobile-form/${sheet.appId}/${sheet.worksheetId}`;
  const page = await open(site.admin, form, phone(390));
  await page.getByRole("textbox", { name: "标题" }).fill("扫码报修");
  await expect(page).toHaveURL(form);
  await button(page, "提交").tap();
  await expect(page.getByText("保存成功")).toBeVisible();
  expect((await sheet.query()).total).toBe(1);

  await page.goto(`/#/workFlowTable/${sheet.appId}`);
  await expect(page).toHaveURL(/\/h5\/only-pc/);

  const linked = await open(null, "/#/viewApproval/1/start?code=stale", phone(390));
  await expect(linked.getByText("尚未接入办公聊天应用")).toBeVisible();
  await expect(linked).toHaveURL("/#/login");

  const narrow = await open(site.admin, "/#/appList", { viewport: { width: 360, height: 780 } });
  await expect(button(narrow, "新建应用")).toBeVisible();
  await expectNoSidewaysScroll(narrow);
});
