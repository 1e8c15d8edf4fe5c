import { api } from "@larder/contract";
import { listCatalogs, placeOrder } from "../../apps/server/test/trade";

type Line = [name: string, category: string, packSize: number, unit: string, priceCents: number, more?: object];

export const MOZZARELLA_BARCODE = "4006381333931";

const rows: Record<string, Line[]> = {
  "Alpine Dairy": [
    ["Mozzarella di bufala", "Cheese", 250, "g", 450, { sku: "IT-MOZ-01", barcode: MOZZARELLA_BARCODE, description: "Made daily from whole buffalo milk and shipped in its whey. Best within five days." }],
    ["Burrata pugliese", "Cheese", 200, "g", 520, { inStock: false }],
    ["Comté 18 months", "Cheese", 750, "g", 2100],
    ["Unsalted butter", "Dairy & eggs", 1, "kg", 1250],
    ["Whole milk", "Dairy & eggs", 6, "l", 840],
  ],
  "Casa Latte": [
    ["Mozzarella fior di latte", "Cheese", 1, "kg", 900],
    ["Burrata affumicata", "Cheese", 250, "g", 600],
    ["Free-range eggs", "Dairy & eggs", 180, "piece", 4300],
  ],
  "Green Valley Farm": [
    ["Aubergine", "Vegetables", 5, "kg", 1400],
    ["San Marzano tomatoes", "Vegetables", 6, "kg", 1980],
    ["Genovese basil", "Herbs & spices", 10, "bunch", 950],
    ["Amalfi lemons", "Fruit", 4, "kg", 1560],
  ],
  "Società Cooperativa Agricola Produttori Riuniti della Valle del Belice e dei Monti Sicani": [
    ["Extra virgin olive oil, first cold pressing of hand-picked Nocellara del Belice olives, unfiltered, in a returnable steel drum", "Oils, vinegars and other dressings from the south of Sicily", 1000, "l", 1_234_550],
  ],
  "Wine Cellar": Array.from({ length: 70 }, (_, at): Line => [`Barolo lot ${100 + at}`, "Wine", 75, "cl", 3000 + at * 10]),
}; // prettier-ignore

/** Fills a server with a few suppliers. Their products are listed oldest first. */
export async function listSampleCatalog(cast) {
  const { suppliers, products } = await listCatalogs(cast, rows);
  const dairy = suppliers["Alpine Dairy"];
  await dairy.call(api.updateCompany, {
    params: { id: dairy.companyId },
    body: {
      description: "Mountain milk, butter and cheese from forty family farms.",
      deliveryArea: "Milan and Como",
      deliveryDays: [1, 3, 5],
      cutoffTime: "16:30",
      minimumOrderCents: 8000,
    },
  });
  const order = (customer, name: string) => placeOrder(customer, [[products[name], 1]]);
  return { suppliers, products, dairy, order };
}
