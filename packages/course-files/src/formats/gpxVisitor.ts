import { toName } from "../text";
import { addLine, type Drawing } from "./drawing";
import { type DrawnPoint, setElevation, setTime, toPoint } from "./points";
import type { XmlVisitor } from "./xml";

export function gpxVisitor(drawing: Drawing): XmlVisitor {
  let lineName = "";
  let segment: DrawnPoint[] = [];
  let segments = [segment];
  let point: DrawnPoint | undefined;
  let [pointName, remark, description, kind] = ["", "", "", ""];

  function closeFieldOfPoint(name: string, text: string, owner: DrawnPoint): void {
    if (name === "ele") setElevation(owner, text);
    else if (drawing.isRecording) {
      if (name === "time") setTime(owner, text);
    } else if (name === "name") pointName = toName(text);
    else if (name === "desc" || name === "cmt") {
      remark ||= toName(text);
      description += `${text}\n`;
    } else if (name === "type" || name === "sym") kind = toName(`${kind} ${text}`);
  }

  return {
    open(name, { lat, lon }) {
      // Garmin keeps the way between two route points in "rpt" elements, inside the first.
      if (name === "trkpt" || name === "rtept" || name === "rpt") {
        drawing.countPoint();
        const next = toPoint(lat, lon);
        if (next) segment.push(next);
        if (name !== "rpt") point = next;
      } else if (name === "wpt") point = toPoint(lat, lon);
    },
    close(name, text, parent) {
      if (parent === "trkpt" || parent === "rtept" || parent === "wpt") {
        if (point) closeFieldOfPoint(name, text, point);
      } else if (name === "trkpt" || name === "rtept" || name === "wpt") {
        if (point && name === "wpt")
          drawing.addWaypoint({ ...point, name: pointName || remark, kind }, description);
        else if (point && (pointName || kind)) drawing.namedPoints.push({ ...point, name: pointName, kind });
        pointName = remark = description = kind = "";
      } else if (name === "name") {
        if (parent === "trk" || parent === "rte") lineName = toName(text);
        if (parent === "metadata" || parent === "gpx") drawing.name = toName(text);
      } else if (name === "trkseg") {
        if (segment.length > 0) segments.push((segment = []));
      } else if (name === "trk" || name === "rte") {
        addLine(name === "trk" ? drawing.tracks : drawing.routes, lineName, segments);
        lineName = "";
        segments = [(segment = [])];
      }
    },
  };
}
