import Table from "@mui/material/Table";
import TableBody from "@mui/material/TableBody";
import TableCell from "@mui/material/TableCell";
import TableHead from "@mui/material/TableHead";
import TableRow from "@mui/material/TableRow";
import Typography from "@mui/material/Typography";
import type { AuditRecord } from "~/api/generated";
import { Sheet } from "~/components/Sheet";
import { formatDateTime } from "~/lib/dates";
import { describeAction, describeTarget, listChanges } from "./changes";

export function EntrySheet({ entry, onClose }: { entry: AuditRecord; onClose: () => void }) {
  const changes = listChanges(entry);
  return (
    <Sheet open title={describeTarget(entry)} onClose={onClose}>
      <Typography color="textSecondary">
        {`${formatDateTime(entry.created_at)}，${entry.actor_nickname}（${entry.actor_username}），${describeAction(entry)}`}
      </Typography>
      {entry.reason && <Typography sx={{ mt: 1 }}>原因：{entry.reason}</Typography>}
      {changes.length > 0 && (
        <Table size="small" sx={tableStyle}>
          <TableHead>
            <TableRow>
              <TableCell width="36%">项目</TableCell>
              <TableCell>修改前</TableCell>
              <TableCell>修改后</TableCell>
            </TableRow>
          </TableHead>
          <TableBody>
            {changes.map(({ name, label, before, after }) => (
              <TableRow key={name}>
                <TableCell component="th" scope="row">
                  {label}
                </TableCell>
                <TableCell sx={{ color: "text.secondary" }}>{before}</TableCell>
                <TableCell>{after}</TableCell>
              </TableRow>
            ))}
          </TableBody>
        </Table>
      )}
    </Sheet>
  );
}

const tableStyle = {
  mt: 1.5,
  tableLayout: "fixed",
  "& th, & td": { pl: 0, pr: 1, verticalAlign: "top", whiteSpace: "pre-line" },
} as const;
