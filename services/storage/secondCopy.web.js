import { createStore, get, set } from "idb-keyval";

const copies = createStore("birthdays-copy", "records");

export const readSpareCopy = async () => (await get("people", copies)) ?? null;

export const writeSpareCopy = async (text) => set("people", text, copies);
