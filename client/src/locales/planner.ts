export const planner = {
  title: { en: "Plan the day", de: "Tag planen" },
  changeSpan: { en: "Change the span", de: "Zeitraum ändern" },
  from: { en: "From", de: "Von" },
  to: { en: "To", de: "Bis" },
  planAgain: { en: "Plan again", de: "Neu planen" },
  planning: { en: "Looking for the best plan…", de: "Der beste Plan wird gesucht…" },
  planningHere: {
    en: "Planning on this device…",
    de: "Wird auf diesem Gerät geplant…",
  },
  plannedHere: {
    en: "Planned on this device, with the rides that it knows of.",
    de: "Auf diesem Gerät geplant, mit den Fahrten, die es kennt.",
  },
  nothingOpen: {
    en: "No ride in this span is waiting for a vehicle.",
    de: "In diesem Zeitraum wartet keine Fahrt auf ein Fahrzeug.",
  },
  served_one: {
    en: "{{served}} of {{count}} ride planned",
    de: "{{served}} von {{count}} Fahrt geplant",
  },
  served_other: {
    en: "{{served}} of {{count}} rides planned",
    de: "{{served}} von {{count}} Fahrten geplant",
  },
  emptyMinutes: { en: "{{minutes}} min empty run", de: "{{minutes}} Min. Leerfahrt" },
  withoutDriver: {
    en: "Left out because they have no driver: {{vehicles}}.",
    de: "Ohne Fahrer:in und daher nicht eingeplant: {{vehicles}}.",
  },
  outdated: {
    en: "The rides have changed since this plan was made.",
    de: "Die Fahrten haben sich seit diesem Plan geändert.",
  },
  leftOver: { en: "Left over · {{count}}", de: "Nicht eingeplant · {{count}}" },
  proposed: { en: "Proposed · {{count}}", de: "Vorschläge · {{count}}" },
  chooseAll: { en: "All proposals", de: "Alle Vorschläge" },
  splitRide: { en: "Split {{ride}}", de: "{{ride}} aufteilen" },

  noVehicle: {
    en: "No vehicle is on shift and in service for this whole ride.",
    de: "Kein Fahrzeug ist während der ganzen Fahrt im Dienst.",
  },
  tooLarge: {
    en: "The group is too large for every vehicle on shift.",
    de: "Die Gruppe ist zu groß für jedes Fahrzeug im Dienst.",
  },
  taken: {
    en: "Every vehicle that fits, or its driver, already has a ride then or is too far away.",
    de: "Jedes passende Fahrzeug oder seine Fahrer:in hat dann schon eine Fahrt oder ist zu weit weg.",
  },
  crowded: {
    en: "More rides than vehicles at this time. Try an earlier or later pickup.",
    de: "Zu dieser Zeit gibt es mehr Fahrten als Fahrzeuge. Versuche eine frühere oder spätere Abholung.",
  },

  settled: {
    en: "No longer waiting for a vehicle",
    de: "Wartet nicht mehr auf ein Fahrzeug",
  },
  vehicleGone: { en: "The vehicle was deleted", de: "Das Fahrzeug wurde gelöscht" },
  noDriver: { en: "No driver", de: "Ohne Fahrer:in" },
  noSeats: { en: "Too few seats", de: "Zu wenige Plätze" },

  apply_one: { en: "Offer {{count}} ride", de: "{{count}} Fahrt anbieten" },
  apply_other: { en: "Offer {{count}} rides", de: "{{count}} Fahrten anbieten" },
  applied_one: { en: "{{count}} ride offered.", de: "{{count}} Fahrt angeboten." },
  applied_other: { en: "{{count}} rides offered.", de: "{{count}} Fahrten angeboten." },
  skipped_one: {
    en: "{{count}} had changed and was left as it is.",
    de: "{{count}} hatte sich geändert und bleibt, wie sie ist.",
  },
  skipped_other: {
    en: "{{count}} had changed and were left as they are.",
    de: "{{count}} hatten sich geändert und bleiben, wie sie sind.",
  },

  vehiclePlan: { en: "Vehicle plan", de: "Fahrzeugplan" },
  unassigned: { en: "Unassigned", de: "Ohne Fahrzeug" },
  legendWaiting: { en: "Open or offered", de: "Offen, angeboten" },
  legendActive: { en: "Accepted or under way", de: "Angenommen, unterwegs" },
  legendClash: { en: "Clash", de: "Konflikt" },
  dropNeedsSeats: {
    en: "Needs {{needed}} seats, but this vehicle has {{seats}}. Open the ride to split it.",
    de: "Braucht {{needed}} Plätze, dieses Fahrzeug hat {{seats}}. Öffne die Fahrt, um sie aufzuteilen.",
  },
  dropNeedsDriver: {
    en: "This vehicle has no driver. Open the ride to choose one.",
    de: "Dieses Fahrzeug hat keine Fahrer:in. Öffne die Fahrt, um jemanden zu wählen.",
  },
  moveTitle: { en: "Move to {{lane}}?", de: "Nach „{{lane}}“ verschieben?" },
  move: { en: "Move", de: "Verschieben" },
  alreadyAccepted: {
    en: "{{driver}} has already accepted this ride.",
    de: "{{driver}} hat diese Fahrt schon angenommen.",
  },
  offeredTo: { en: "Offered to {{driver}}.", de: "An {{driver}} angeboten." },
  takenBack: { en: "The ride is unassigned again.", de: "Die Fahrt ist wieder ohne Fahrzeug." },
};
