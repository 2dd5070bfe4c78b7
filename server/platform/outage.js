/** A full, failing, locked or read-only disk. */
const SQLITE = /^SQLITE_(FULL|IOERR|BUSY|CANTOPEN|READONLY|NOMEM)/;

/** PostgreSQL's classes for connections, resources, shutdown and I/O, a standby, and a timed-out session. */
const POSTGRES = /^((08|53|57|58)\w{3}|25006|25P03)$/;

const SYSTEM = /^(ENOSPC|EDQUOT|EPIPE|ETIMEDOUT|ENOTFOUND|EAI_AGAIN|ECONN\w+|E(HOST|NET)UNREACH)$/;

/** The driver gives these no code. */
const LOST_CONNECTION =
    /^(Connection terminated|timeout (exceeded|expired)|Client (has encountered a connection error|was closed))/;

/** Whether the database or the disk failed, rather than the code, so that trying again later can work. */
export function isOutage({ code, message, syscall }) {
    // A connection by Unix socket fails with ENOENT while PostgreSQL is down.
    if (syscall === "connect") return true;
    return [SQLITE, POSTGRES, SYSTEM].some((codes) => codes.test(code)) || LOST_CONNECTION.test(message);
}
