import { api, isShort, stageOf, type Order, type OrderLine } from "@larder/contract";
import { useState, type ReactElement } from "react";
import { Chip, ChipRow } from "@/components/ui/chip";
import { QueryPlaceholder } from "@/components/ui/states";
import { Text } from "@/components/ui/text";
import { Alternatives } from "@/src/features/products";
import { useApiQuery } from "@/src/lib/use-api";

/** For the customer: where else to get what an open order will not bring, one line at a time, the shortest first. */
export function OrderAlternatives({ order }: { order: Order }): ReactElement | null {
  const [chosenId, setChosenId] = useState<string>();
  const missing = order.lines
    .filter(isShort)
    .sort((a, b) => a.quantity / a.orderedQuantity - b.quantity / b.orderedQuantity);
  const chosen = missing.find((line) => line.id === chosenId) ?? missing[0];
  if (!chosen || stageOf[order.status] !== "open") {
    return null;
  }
  return (
    <>
      {missing.length > 1 ? (
        <>
          <Text role="heading" aria-level={2} variant="section">
            Find it elsewhere
          </Text>
          <ChipRow>
            {missing.map(({ id, nameSnapshot }) => (
              <Chip
                key={id}
                label={nameSnapshot}
                spokenLabel={`Alternatives to ${nameSnapshot}`}
                selected={id === chosen.id}
                onPress={() => setChosenId(id)}
              />
            ))}
          </ChipRow>
        </>
      ) : null}
      <LineAlternatives line={chosen} />
    </>
  );
}

function LineAlternatives({ line }: { line: OrderLine }): ReactElement {
  const query = useApiQuery(api.getRelatedProducts, { params: { id: line.productId } });
  return query.data ? (
    <Alternatives name={line.nameSnapshot} missing related={query.data} />
  ) : (
    <QueryPlaceholder what="alternatives" query={query} />
  );
}
