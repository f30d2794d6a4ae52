/** The signed-in cleaner. Each change puts the server's answer into the cache, and returns it. */
import { setCleaner } from "../queryClient";
import { api } from "./httpClient";

async function keep(reply) {
  const { cleaner } = await reply;
  setCleaner(cleaner);
  return cleaner;
}

export const fetchCleaner = async () => (await api.get("/cleaner")).cleaner;
export const fetchCleaningTypes = async () => (await api.get("/cleaning-types")).cleaningTypes;

export const updateCleaner = (changes) => keep(api.put("/cleaner", changes));
export const updatePassword = (password) => keep(api.put("/cleaner/password", { password }));
export const updatePayoutDetails = (details) => keep(api.put("/cleaner/payout", details));
export const uploadProfilePhoto = (form) => keep(api.post("/cleaner/photo", form));
export const submitVerification = (form) => keep(api.post("/cleaner/verification", form));

export const sendSwitch = (body) => keep(api.put("/cleaner/online", body, { first: true }));
export const sendPosition = (position) => api.post("/cleaner/location", position);

export const fetchAlertSettings = async () => (await api.get("/cleaner/alerts")).alerts;
export const updateAlertSettings = async (body) => (await api.put("/cleaner/alerts", body)).alerts;
export const registerDevice = (device) => api.post("/devices", device);
