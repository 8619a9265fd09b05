import type { RoutePoint } from "@ultra/schema";

/** A fix of a run, or a point of a course, which has no time. */
export type GpxPoint = RoutePoint & { tMs?: number };

export type GpxStation = RoutePoint & { name: string; description: string };

const FORBIDDEN_IN_XML = /[^\t\n\r\u0020-\ud7ff\ue000-\ufffd\u{10000}-\u{10ffff}]/gu;

function escapeXml(text: string): string {
  return text.replace(FORBIDDEN_IN_XML, "").replace(/[<>&]/g, (sign) => `&#${sign.charCodeAt(0)};`);
}

function writePoint({ lat, lon, eleM, tMs }: GpxPoint): string {
  const ele = eleM === undefined ? "" : `<ele>${eleM.toFixed(1)}</ele>`;
  const time = tMs === undefined ? "" : `<time>${new Date(tMs).toISOString()}</time>`;
  return `<trkpt lat="${lat.toFixed(7)}" lon="${lon.toFixed(7)}">${ele}${time}</trkpt>`;
}

function writeStation({ lat, lon, name, description }: GpxStation): string {
  const words = `<name>${escapeXml(name)}</name><desc>${escapeXml(description)}</desc><type>Aid Station</type>`;
  return `<wpt lat="${lat.toFixed(7)}" lon="${lon.toFixed(7)}">${words}</wpt>\n`;
}

/** A GPX 1.1 file with one track. A segment ends at each of `breaksMs`, so that no line is drawn across a pause. */
export function writeGpx(
  name: string,
  points: Iterable<GpxPoint>,
  breaksMs: readonly number[] = [],
  stations: readonly GpxStation[] = [],
): string {
  let breaksPassed = 0;
  const lines = Array.from(points, (point, index) => {
    const before = breaksPassed;
    while ((breaksMs[breaksPassed] ?? Infinity) < (point.tMs ?? -Infinity)) breaksPassed++;
    return (breaksPassed > before && index > 0 ? "</trkseg><trkseg>\n" : "") + writePoint(point);
  });
  return `<?xml version="1.0" encoding="UTF-8"?>
<gpx version="1.1" creator="Ultra Companion" xmlns="http://www.topografix.com/GPX/1/1">
${stations.map(writeStation).join("")}<trk><name>${escapeXml(name)}</name><trkseg>
${lines.join("\n")}
</trkseg></trk>
</gpx>
`;
}
