import { api } from "@scanner/core";
import { call } from "./http";

export const mailConfirmation = () => call(api.postConfirmation);
