import { act, renderHook } from "@testing-library/react-native";
import fc from "fast-check";
import { createOptimisticWrite } from "./optimistic-write";

const steps = fc.array(fc.constantFrom("like", "love", null, "answer", "refuse"), { maxLength: 14 });

test("any mix of taps and answers shows each tap at once, sends one request at a time, and ends as the server has it", async () => {
  const run = fc.asyncProperty(steps, async (script) => {
    const server = { value: null };
    const cache = { value: null };
    const underWay = [];
    const onFailed = jest.fn();
    const write = createOptimisticWrite({
      send: (_id, value) =>
        new Promise((resolve, reject) =>
          underWay.push({ answer: () => resolve((server.value = value)), refuse: reject }),
        ),
      onSaved: (_id, value) => void (cache.value = value),
      onFailed,
    });
    const { result, rerender, unmount } = renderHook(() => write.useValue("post", cache.value));
    let lastTap = null;

    for (const step of script) {
      if (step === "answer" || step === "refuse") {
        await act(async () => underWay.shift()?.[step]());
      } else {
        lastTap = step;
        onFailed.mockClear();
        await act(async () => write.set("post", step));
        expect(result.current).toBe(step);
      }
      expect(underWay.length).toBeLessThanOrEqual(1);
    }
    while (underWay.length > 0) {
      await act(async () => underWay.shift().answer());
    }

    rerender({});
    expect(result.current).toBe(server.value);
    expect(server.value === lastTap || onFailed.mock.calls.length > 0).toBe(true);
    unmount();
  });
  await fc.assert(run, { seed: 7, numRuns: 150 });
});
