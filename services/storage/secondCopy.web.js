import { createStore, get, set } from "idb-keyval";

const copies = createStore("birthdays-copy", "records");

export const readSecondCopy = async (name) => (await get(name, copies)) ?? null;

export const writeSecondCopy = async (name, text) => set(name, text, copies);
