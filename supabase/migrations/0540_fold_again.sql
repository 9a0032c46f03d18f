-- The desk's search keeps names folded, and `private.fold` knows more letters. Plain ASCII folds as it did.
update private.customer_search
set words = private.fold(words)
where octet_length(words) <> length(words) and words <> private.fold(words);
