-- Each gains an optional argument: the line of the receipt, and the most lines.
drop function desk.return_charge, desk.statement;
