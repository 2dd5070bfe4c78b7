import PLACES from "@vvo/tzdb/raw-time-zones.json";
import { inZone, knownZone, zoneCity } from "../../../../contract/time";
import { folded } from "../../../../contract/words";

const UTC = { name: "UTC", countryName: "Coordinated Universal Time", abbreviation: "GMT", mainCities: [] };

// The list names only each zone's four largest cities, which leaves out some that people think of first.
const WELL_KNOWN_CITIES = {
    "America/New_York": ["Washington DC", "Boston", "Atlanta", "Miami"],
    "America/Chicago": ["Austin", "Minneapolis", "Nashville", "New Orleans"],
    "America/Los_Angeles": ["Seattle", "Portland", "Las Vegas"],
    "America/Sao_Paulo": ["Brasília"],
    "Asia/Kolkata": ["New Delhi", "Chennai"],
    "Europe/London": ["Edinburgh", "Cardiff", "Belfast"],
};

const searchable = (text) => folded(text.replace(/[_/]/g, " "));

const wordsFor = ({ name, group, countryName, mainCities, alternativeName, abbreviation }) =>
    searchable(
        [name, group, countryName, mainCities, WELL_KNOWN_CITIES[name], alternativeName, abbreviation]
            .flat()
            .join(" "),
    );

/** The zones that every typed word points to. */
export function findZones(typed) {
    const wanted = searchable(typed).split(/[\s,]+/);
    return [...PLACES, UTC].filter((zone) => {
        const words = wordsFor(zone);
        return wanted.every((word) => words.includes(word));
    });
}

/** "New York (GMT-4)", as its clocks stand at `time`, which may be a clock reading. */
export function describeZone(zone, time) {
    // An older phone does not know the newest zones.
    if (!knownZone(zone)) return undefined;
    return `${zoneCity(zone)} (GMT${inZone(time, zone).toFormat("Z").replace(/^\+0$/, "")})`;
}
