import { listProduct } from "../apps/server/test/trade";
import { button, expect, field, shoot, test, text } from "./support/fixtures";

const viewport = { width: 320, height: 640 };

test("a long form's Save is in view from the start", async ({ cast, open }) => {
  const supplier = await cast.supplier();
  const page = await open(supplier, `/products/${(await listProduct(supplier)).id}/edit`, { viewport });
  await expect(button(page, "Save product")).toBeInViewport({ ratio: 1 });
  await shoot(page, "editor-footer");
  await page.goto("/company");
  await shoot(page, "company-no-terms");
  await button(page, "Set delivery terms").click();
  await expect(button(page, "Save profile")).toBeInViewport({ ratio: 1 });
  await field(page, "Order cut-off").fill("4pm");
  await button(page, "Save profile").click();
  await expect(text(page, /^16:00/)).toBeVisible();
  await expect(button(page, "Set delivery terms")).toHaveCount(0);
});

test("a toast with a long word stays on the screen", async ({ cast, open }) => {
  const page = await open(await cast.customer(), "/company", { viewport });
  await button(page, "Invite member").click();
  await field(page, "E-mail").fill("maria.antonietta.dellacasa.di.montefiore@example.com");
  await button(page, "Send invitation").click();
  await expect(page.getByTestId("toast").getByText(/^Invitation sent/)).toBeInViewport({ ratio: 1 });
  await shoot(page, "toast-long", [320, 1280]);
});
