// Loaded with the first file. The FIT profile and the tables of encodings outweigh the rest of the worker.
export { decodeText, readCourse } from "@ultra/course-files";
