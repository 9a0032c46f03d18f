-- It gains an argument: the line of the receipt.
drop function desk.return_charge;
