import * as z from "zod";
import { id } from "../../../contract/fields.js";

export const idParams = z.object({ id });

export const personParams = z.object({ id, user_id: id });
