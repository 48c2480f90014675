import { afterAll, expect, test } from "vitest";

import * as api from "@tagalong/contract";

import { deliveryIn, letTimePass, signUpTraveler, startTestServer } from "@server/testing";

const server = await startTestServer({ settings: { OPERATORS: "desk@example.com", OPERATOR_NAME: "Sample Couriers" } });
afterAll(() => server.close());

// The last evening of January in Chicago.
server.clock.advance(Date.parse("2040-02-01T03:00:00Z") - server.clock.now().getTime());
const operator = await server.signUp({ email: "desk@example.com" });
const [shipper, traveler] = [await server.signUp(), await signUpTraveler(server)];
const scene = (state, itemTitle, feeCents) =>
  deliveryIn(server, state, { shipper, traveler, terms: { itemTitle, feeCents } });
const cancelled = await scene("cancelled", "=1+1", 1550);
const ruled = await scene("delivered", 'Café "Noir", 2', 2000);
await shipper.call(api.reportProblem, { params: ruled.params, body: { reason: "It arrived broken" } });
const body = { outcome: "delivered", refundCents: 500, travelerPayCents: 1000, reason: "Fair" };
await operator.call(api.resolveDisputeCase, { params: ruled.params, body });
const expired = await scene("expired", "a;=2+2", 2000);
await letTimePass(server, api.DAY);
await traveler.call(api.requestPayout, { body: { amountCents: 1200 } });

const statement = (user, query) => user.inject({ url: api.STATEMENT_CSV_PATH, query });
const linesOf = async (user, { params }) => {
  const { lines, total } = await user.call(api.getReceipt, { params });
  return [...lines, total].map(({ label, cents }) => `${label} ${cents}`);
};

test("the past list shows what was really paid and earned", async () => {
  const past = async (user, field) => {
    const { items } = await user.call(api.listDeliveries, { query: { group: "ended" } });
    return [cancelled, expired, ruled].map(({ id }) => items.find((item) => item.id === id)[field]);
  };
  expect(await past(traveler, "earnedCents")).toEqual([240, 0, 1000]);
  expect(await past(shipper, "paidCents")).toEqual([300, 0, 1500]);
  expect(await past(traveler, "paidCents")).toEqual([undefined, undefined, undefined]);
});

test("a receipt has a number, the operator's name, and a line for each step to its total", async () => {
  expect(await shipper.call(api.getReceipt, { params: ruled.params })).toMatchObject({
    number: "S-000002",
    operatorName: "Sample Couriers",
  });
  expect(await linesOf(shipper, ruled)).toEqual(["Delivery fee 2000", "Refunded by a ruling -500", "Total paid 1500"]);
  expect(await linesOf(traveler, ruled)).toEqual([
    "Delivery fee 2000",
    "Service fee -400",
    "Changed by a ruling -600",
    "You earned 1000",
  ]);
  expect(await linesOf(traveler, cancelled)).toEqual([
    "Delivery fee 1550",
    "Cancelled -1250",
    "Service fee -60",
    "You earned 240",
  ]);
  expect(await linesOf(shipper, expired)).toEqual(["Delivery fee 2000", "Not charged -2000", "Total paid 0"]);
});

test("field case: the statement keeps text as text, and tells the same story as the receipts", async () => {
  const query = { from: "2040-01-01", to: "2040-12-31", timeZone: "America/Chicago" };
  const file = (...lines) =>
    `\uFEFFDate,Item,Entry,Status,Amount,Charged,Refunded,Earned,Paid out,Delivery\r\n${lines.join("\r\n")}\r\n`;
  const reply = await statement(shipper, query);
  expect(reply.headers["content-disposition"]).toContain("statement-2040-01-01-to-2040-12-31.csv");
  expect(reply.rawPayload.toString()).toBe(
    file(
      `2040-01-31,'=1+1,Delivery fee,Paid,15.50,15.50,,,,${cancelled.id}`,
      `2040-01-31,'=1+1,Refund,Refunded,12.50,,12.50,,,${cancelled.id}`,
      `2040-01-31,"Café ""Noir"", 2",Delivery fee,Paid,20.00,20.00,,,,${ruled.id}`,
      `2040-01-31,"Café ""Noir"", 2",Refund,Refunded,5.00,,5.00,,,${ruled.id}`,
      `2040-01-31,"a;=2+2",Delivery fee,Not charged,20.00,0.00,,,,${expired.id}`,
      `2040-02-01,"a;=2+2",Hold released,Not charged,20.00,,0.00,,,${expired.id}`,
    ),
  );
  expect((await statement(traveler, query)).rawPayload.toString()).toBe(
    file(
      `2040-01-31,'=1+1,Earning,Available,2.40,,,2.40,,${cancelled.id}`,
      `2040-01-31,"Café ""Noir"", 2",Earning,Changed by a ruling,16.00,,,0.00,,${ruled.id}`,
      `2040-01-31,"Café ""Noir"", 2",Earning,Available,10.00,,,10.00,,${ruled.id}`,
      "2040-02-02,,Payout,Paid,12.00,,,,12.00,",
    ),
  );
});

test("a month's totals follow the viewer's time zone", async () => {
  const january = (user, timeZone?) =>
    user.call(api.getWalletTotals, { query: { from: "2040-01-01", to: "2040-01-31", ...(timeZone && { timeZone }) } });
  expect(await january(traveler, "America/Chicago")).toMatchObject({ earnedCents: 1240, paidOutCents: 0 });
  expect(await january(shipper, "America/Chicago")).toMatchObject({ chargedCents: 3550, spentCents: 1800 });
  expect(await january(traveler)).toMatchObject({ earnedCents: 0 });
});

test.each([
  ["to", { from: "2040-02-01", to: "2040-01-31" }],
  ["to", { from: "2040-02-01", to: "2040-02-30" }],
  ["timeZone", { from: "2040-02-01", to: "2040-02-01", timeZone: "Nowhere" }],
])("a period with a wrong %s is refused", async (field, query) => {
  expect((await statement(shipper, query)).json().fields).toHaveProperty(field);
});
