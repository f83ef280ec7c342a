import { useAccessibility } from "@/hooks/ui/use-accessibility";

/** Classes that follow the system's contrast and transparency settings. */
export function usePanelStyles() {
  const increaseContrast = useAccessibility((state) => state.increaseContrast);
  const reduceTransparency = useAccessibility((state) => state.reduceTransparency);
  return {
    /** For the edge of a control or a card. */
    outline: increaseContrast ? "border border-line-strong" : "border border-transparent",
    /** The colour of a divider or of a border that is always there. */
    line: increaseContrast ? "border-line-strong" : "border-line",
    /** For a panel that lies over a picture. */
    glass: reduceTransparency || increaseContrast ? "bg-ground" : "bg-ground/80",
  };
}
