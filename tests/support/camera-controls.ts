/** The camera as it is at launch. */
export const CONTROLS = {
  facing: "back",
  zoom: 1,
  exposureEv: 0,
  flash: false,
  balance: null,
  tungstenFilm: false,
  raw: true,
};
