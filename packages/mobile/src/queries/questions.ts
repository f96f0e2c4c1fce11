import { queryOptions } from "@tanstack/react-query";

import { useLocale } from "@/i18n/localeContext";
import { yieldToScreen } from "@/lib/pacer";
import type { TransitApi } from "@/services/transit/types";

import { answerKey, type Question } from "./keys";
import { useTransitApi } from "./transitContext";

type Answer<Name extends Question> = Awaited<ReturnType<TransitApi[Name]>>;

/**
 * Gives `ask`, which turns a call on `TransitApi` into query options with the right key and lifetime:
 * `useQuery(ask("line", id))`, or `client.fetchQuery(ask("geocode", street, city))`.
 */
export function useAsk() {
  const api = useTransitApi();
  const { language } = useLocale();
  return <Name extends Question>(question: Name, ...args: Parameters<TransitApi[Name]>) =>
    queryOptions({
      queryKey: answerKey(question, language, ...args),
      async queryFn(): Promise<Answer<Name>> {
        // React often starts a query before it paints, and building a request would delay that.
        await yieldToScreen();
        return Reflect.apply(api[question], api, args);
      },
    });
}
