import type { Module } from "../../platform/endpoint";
import { orderChanged } from "../orders";
import { addOrderLine } from "./append";
import { conversationEndpoints } from "./list-conversations";
import { listMessagesEndpoint } from "./read-messages";
import { deleteMessageEndpoint } from "./remove";
import { sendEndpoints } from "./send";
import { messageTargetEndpoint } from "./subjects";
import { markEndpoints } from "./waiting";

export { findContact, knownCustomerOf, mayWriteTo } from "./contact";
export { eraseUserMessages } from "./remove";
export { sendOfferMessage } from "./send";
export { loadWaitingMessages, waitingConversations } from "./waiting";

orderChanged.listen(addOrderLine);

export const conversationsModule: Module = {
  endpoints: [
    ...conversationEndpoints,
    listMessagesEndpoint,
    ...sendEndpoints,
    ...markEndpoints,
    deleteMessageEndpoint,
    messageTargetEndpoint,
  ],
};
