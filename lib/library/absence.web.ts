import { AWAY } from "@/lib/library/paths";

// A page that is being closed or reloaded can finish only synchronous work, which rules out a file.

export const endedAway = async () => localStorage.getItem(AWAY) !== null;

export function watchAbsences() {
  const leave = () => localStorage.setItem(AWAY, "");
  const note = () => (document.hidden ? leave() : localStorage.removeItem(AWAY));
  note();
  document.addEventListener("visibilitychange", note);
  addEventListener("pageshow", note);
  addEventListener("pagehide", leave);
}
