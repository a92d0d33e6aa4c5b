-- Fills in each conversation's last message, and flags it if it failed and
-- still shows in the inbox. Earlier failures are history.
UPDATE conversations v SET
  last_message_id = (
    SELECT id FROM messages WHERE conversation_id = v.id AND status <> 'cancelled'
    ORDER BY position DESC LIMIT 1),
  has_failed_text = coalesce(reply_status = 'failed' AND NOT closed, false);
--> statement-breakpoint
UPDATE messages SET flagged = true
WHERE id IN (SELECT last_message_id FROM conversations WHERE has_failed_text);
