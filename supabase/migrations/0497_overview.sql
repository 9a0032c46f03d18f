drop function private.promotion_points;
