import { phone, resetPhone } from "@/testing/phone-mocks"

import { isFullError } from "../full-error"

beforeEach(resetPhone)

test.each([
  "java.io.IOException: write failed: ENOSPC (No space left on device)",
  "java.io.IOException: write failed: EDQUOT (Quota exceeded)",
  "Unable to write to a file handle: 'No space left on device'",
  "database or disk is full (code 13 SQLITE_FULL)",
  "disk I/O error (code 4874 SQLITE_IOERR_SHMSIZE)",
  "Failed to write value.Error Domain=NSCocoaErrorDomain Code=640",
  "Writing image data to the file has failed: You can’t save the file “a.jpg” because the volume “User” is out of space.",
  "“a.zip” couldn’t be copied to “Caches” because there isn’t enough space.",
])("lack of space: %s", (message) => {
  expect(isFullError(new Error(message))).toBe(true)
  expect(isFullError([null, new Error(message)])).toBe(true)
})

test.each([
  "Row too big to fit into CursorWindow",
  "open failed: ENOENT (No such file or directory)",
  "Failed to write value.Error Domain=NSCocoaErrorDomain Code=513",
])("another failure, even on a full phone: %s", (message) => {
  phone.freeBytes = 0
  expect(isFullError(new Error(message))).toBe(false)
})

test("a folder that cannot be made means lack of space only on a full phone", () => {
  const error = new Error("directory already exists or could not be created")
  expect(isFullError(error)).toBe(false)
  phone.freeBytes = 0
  expect(isFullError(error)).toBe(true)
})
