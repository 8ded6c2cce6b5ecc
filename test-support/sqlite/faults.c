/* A loadable SQLite extension that makes the system calls beneath SQLite fail. */
#include <errno.h>
#include <string.h>
#include <unistd.h>

#include "sqlite3ext.h"
SQLITE_EXTENSION_INIT1

typedef ssize_t (*Read)(int, void *, size_t, off_t);
typedef ssize_t (*Write)(int, const void *, size_t, off_t);

static Read realRead;
static Write realWrite;
static sqlite3_int64 reads, firstBadRead, badReads, givesZeros;
static sqlite3_int64 writes, failingWrite = -1;

static ssize_t faultyRead(int file, void *bytes, size_t count, off_t offset) {
  ssize_t got = realRead(file, bytes, count, offset);
  if (got <= 0) return got;
  sqlite3_int64 turn = reads++ - firstBadRead;
  if (turn < 0 || turn >= badReads) return got;
  memset(bytes, 0, got);
  if (givesZeros) return got;
  errno = EIO;
  return -1;
}

static ssize_t faultyWrite(int file, const void *bytes, size_t count, off_t offset) {
  if (writes++ != failingWrite) return realWrite(file, bytes, count, offset);
  errno = EIO;
  return -1;
}

/* failReads(after, count, givesZeros) gives the number of reads since its last call. */
static void failReads(sqlite3_context *context, int argc, sqlite3_value **argv) {
  sqlite3_result_int64(context, reads);
  reads = 0;
  firstBadRead = sqlite3_value_int64(argv[0]);
  badReads = sqlite3_value_int64(argv[1]);
  givesZeros = sqlite3_value_int64(argv[2]);
}

/* failWrite(after) gives the number of writes since its last call. */
static void failWrite(sqlite3_context *context, int argc, sqlite3_value **argv) {
  sqlite3_result_int64(context, writes);
  writes = 0;
  failingWrite = sqlite3_value_int64(argv[0]);
}

/* A build of SQLite uses one of each pair of names. */
static sqlite3_syscall_ptr replace(const char *name, const char *name64, void *call) {
  sqlite3_vfs *vfs = sqlite3_vfs_find(0);
  if (vfs->xGetSystemCall(vfs, name) == 0) name = name64;
  sqlite3_syscall_ptr real = vfs->xGetSystemCall(vfs, name);
  vfs->xSetSystemCall(vfs, name, (sqlite3_syscall_ptr)call);
  return real;
}

int sqlite3_extension_init(sqlite3 *db, char **error, const sqlite3_api_routines *api) {
  SQLITE_EXTENSION_INIT2(api);
  if (realRead == 0) {
    realRead = (Read)replace("pread", "pread64", faultyRead);
    realWrite = (Write)replace("pwrite", "pwrite64", faultyWrite);
  }
  sqlite3_create_function(db, "failReads", 3, SQLITE_UTF8, 0, failReads, 0, 0);
  sqlite3_create_function(db, "failWrite", 1, SQLITE_UTF8, 0, failWrite, 0, 0);
  return SQLITE_OK_LOAD_PERMANENTLY;
}
