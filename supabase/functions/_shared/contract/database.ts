// Generated from the migrations by `npm run schema`.

export type Json = string | number | boolean | null | { [key: string]: Json | undefined } | Json[];

export type Database = {
  public: {
    Tables: {
      charges: {
        Row: {
          amount_cents: number;
          balance_after_cents: number | null;
          balance_after_reversal_cents: number | null;
          cents_per_point: number | null;
          created_at: string;
          customer_id: string;
          decline_reason: string | null;
          duplicate_of: string | null;
          earning_categories: Database['public']['Enums']['line_category'][] | null;
          earning_cents: number | null;
          id: string;
          other_cents: number;
          other_earn_percent: number;
          other_returned_cents: number;
          pay_token_id: string;
          points_balance_after: number | null;
          points_earned: number;
          points_returned: number;
          points_times: number | null;
          promotion_id: string | null;
          request_id: string | null;
          returned_cents: number;
          reversed_at: string | null;
          reversed_by_till_id: string | null;
          state: Database['public']['Enums']['charge_state'];
          till_id: string;
          till_receipt_ref: string;
          voucher_ids: string[] | null;
        };
        ComputedFields: never;
        Insert: {
          amount_cents: number;
          balance_after_cents?: number | null;
          balance_after_reversal_cents?: number | null;
          cents_per_point?: number | null;
          created_at?: string;
          customer_id: string;
          decline_reason?: string | null;
          duplicate_of?: string | null;
          earning_categories?: Database['public']['Enums']['line_category'][] | null;
          earning_cents?: number | null;
          id?: string;
          other_cents?: number;
          other_earn_percent?: number;
          other_returned_cents?: number;
          pay_token_id: string;
          points_balance_after?: number | null;
          points_earned?: number;
          points_returned?: number;
          points_times?: number | null;
          promotion_id?: string | null;
          request_id?: string | null;
          returned_cents?: number;
          reversed_at?: string | null;
          reversed_by_till_id?: string | null;
          state: Database['public']['Enums']['charge_state'];
          till_id: string;
          till_receipt_ref: string;
          voucher_ids?: string[] | null;
        };
        Update: {
          amount_cents?: number;
          balance_after_cents?: number | null;
          balance_after_reversal_cents?: number | null;
          cents_per_point?: number | null;
          created_at?: string;
          customer_id?: string;
          decline_reason?: string | null;
          duplicate_of?: string | null;
          earning_categories?: Database['public']['Enums']['line_category'][] | null;
          earning_cents?: number | null;
          id?: string;
          other_cents?: number;
          other_earn_percent?: number;
          other_returned_cents?: number;
          pay_token_id?: string;
          points_balance_after?: number | null;
          points_earned?: number;
          points_returned?: number;
          points_times?: number | null;
          promotion_id?: string | null;
          request_id?: string | null;
          returned_cents?: number;
          reversed_at?: string | null;
          reversed_by_till_id?: string | null;
          state?: Database['public']['Enums']['charge_state'];
          till_id?: string;
          till_receipt_ref?: string;
          voucher_ids?: string[] | null;
        };
        Relationships: [];
      };
      customers: {
        Row: {
          auth_user_id: string | null;
          balance_cents: number;
          created_at: string;
          customer_number: number;
          email: string;
          first_name: string;
          id: string;
          keeps_receipts: boolean;
          language: Database['public']['Enums']['language'];
          last_name: string;
          needs_password: boolean;
          notice_version: string | null;
          phone: string | null;
          points_balance: number;
          points_debt: number;
          shortfall_cents: number;
          status: Database['public']['Enums']['customer_status'];
          terms_accepted_at: string | null;
          terms_version: string | null;
          version: number;
          wants_voucher_reminder: boolean;
        };
        ComputedFields: never;
        Insert: {
          auth_user_id?: string | null;
          balance_cents?: number;
          created_at?: string;
          customer_number?: never;
          email: string;
          first_name: string;
          id?: string;
          keeps_receipts?: boolean;
          language?: Database['public']['Enums']['language'];
          last_name: string;
          needs_password?: boolean;
          notice_version?: string | null;
          phone?: string | null;
          points_balance?: number;
          points_debt?: number;
          shortfall_cents?: number;
          status?: Database['public']['Enums']['customer_status'];
          terms_accepted_at?: string | null;
          terms_version?: string | null;
          version?: number;
          wants_voucher_reminder?: boolean;
        };
        Update: {
          auth_user_id?: string | null;
          balance_cents?: number;
          created_at?: string;
          customer_number?: never;
          email?: string;
          first_name?: string;
          id?: string;
          keeps_receipts?: boolean;
          language?: Database['public']['Enums']['language'];
          last_name?: string;
          needs_password?: boolean;
          notice_version?: string | null;
          phone?: string | null;
          points_balance?: number;
          points_debt?: number;
          shortfall_cents?: number;
          status?: Database['public']['Enums']['customer_status'];
          terms_accepted_at?: string | null;
          terms_version?: string | null;
          version?: number;
          wants_voucher_reminder?: boolean;
        };
        Relationships: [];
      };
      ledger_entries: {
        Row: {
          amount_cents: number;
          balance_after_cents: number;
          created_at: string;
          customer_id: string;
          id: string;
          kind: Database['public']['Enums']['ledger_kind'];
          sequence: number;
          source_id: string;
        };
        ComputedFields: never;
        Insert: {
          amount_cents: number;
          balance_after_cents: number;
          created_at?: string;
          customer_id: string;
          id?: string;
          kind: Database['public']['Enums']['ledger_kind'];
          sequence: number;
          source_id: string;
        };
        Update: {
          amount_cents?: number;
          balance_after_cents?: number;
          created_at?: string;
          customer_id?: string;
          id?: string;
          kind?: Database['public']['Enums']['ledger_kind'];
          sequence?: number;
          source_id?: string;
        };
        Relationships: [];
      };
      notice_answers: {
        Row: {
          accepted: boolean;
          created_at: string;
          customer_id: string;
          keeps_receipts: boolean;
          version: string;
        };
        ComputedFields: never;
        Insert: {
          accepted: boolean;
          created_at: string;
          customer_id: string;
          keeps_receipts: boolean;
          version: string;
        };
        Update: {
          accepted?: boolean;
          created_at?: string;
          customer_id?: string;
          keeps_receipts?: boolean;
          version?: string;
        };
        Relationships: [
          {
            foreignKeyName: 'notice_answers_customer_id_fkey';
            columns: ['customer_id'];
            isOneToOne: false;
            referencedRelation: 'customers';
            referencedColumns: ['id'];
          },
        ];
      };
      pay_tokens: {
        Row: {
          customer_id: string;
          expires_at: string;
          id: string;
          issued_at: string;
          request_id: string | null;
          stage: 'latest' | 'unused' | null;
          state: Database['public']['Enums']['pay_token_state'];
          token: string;
          was_declined: boolean;
        };
        ComputedFields: never;
        Insert: {
          customer_id: string;
          expires_at: string;
          id?: string;
          issued_at?: string;
          request_id?: string | null;
          stage?: 'latest' | 'unused' | null;
          state?: Database['public']['Enums']['pay_token_state'];
          token: string;
          was_declined?: boolean;
        };
        Update: {
          customer_id?: string;
          expires_at?: string;
          id?: string;
          issued_at?: string;
          request_id?: string | null;
          stage?: 'latest' | 'unused' | null;
          state?: Database['public']['Enums']['pay_token_state'];
          token?: string;
          was_declined?: boolean;
        };
        Relationships: [
          {
            foreignKeyName: 'pay_tokens_customer_id_fkey';
            columns: ['customer_id'];
            isOneToOne: false;
            referencedRelation: 'customers';
            referencedColumns: ['id'];
          },
        ];
      };
      points_entries: {
        Row: {
          created_at: string;
          customer_id: string;
          id: string;
          kind: Database['public']['Enums']['points_kind'];
          points: number;
          sequence: number;
          source_id: string;
        };
        ComputedFields: never;
        Insert: {
          created_at?: string;
          customer_id: string;
          id?: string;
          kind: Database['public']['Enums']['points_kind'];
          points: number;
          sequence: number;
          source_id: string;
        };
        Update: {
          created_at?: string;
          customer_id?: string;
          id?: string;
          kind?: Database['public']['Enums']['points_kind'];
          points?: number;
          sequence?: number;
          source_id?: string;
        };
        Relationships: [];
      };
      promotions: {
        Row: {
          bonus_cents: number | null;
          created_at: string;
          ended_at: string | null;
          first_day: string;
          id: string;
          last_day: string;
          per_customer: number | null;
          points_times: number | null;
          title: string;
          title_en: string | null;
          top_up_from_cents: number | null;
        };
        ComputedFields: never;
        Insert: {
          bonus_cents?: number | null;
          created_at?: string;
          ended_at?: string | null;
          first_day: string;
          id?: string;
          last_day: string;
          per_customer?: number | null;
          points_times?: number | null;
          title: string;
          title_en?: string | null;
          top_up_from_cents?: number | null;
        };
        Update: {
          bonus_cents?: number | null;
          created_at?: string;
          ended_at?: string | null;
          first_day?: string;
          id?: string;
          last_day?: string;
          per_customer?: number | null;
          points_times?: number | null;
          title?: string;
          title_en?: string | null;
          top_up_from_cents?: number | null;
        };
        Relationships: [];
      };
      receipts: {
        Row: {
          amounts_cents: number[];
          categories: Database['public']['Enums']['line_category'][];
          codes: string[] | null;
          created_at: string;
          customer_id: string;
          descriptions: string[];
          id: string;
          quantities: number[] | null;
        };
        ComputedFields: never;
        Insert: {
          amounts_cents: number[];
          categories: Database['public']['Enums']['line_category'][];
          codes?: string[] | null;
          created_at: string;
          customer_id: string;
          descriptions: string[];
          id: string;
          quantities?: number[] | null;
        };
        Update: {
          amounts_cents?: number[];
          categories?: Database['public']['Enums']['line_category'][];
          codes?: string[] | null;
          created_at?: string;
          customer_id?: string;
          descriptions?: string[];
          id?: string;
          quantities?: number[] | null;
        };
        Relationships: [];
      };
      redemptions: {
        Row: {
          bonus_cents: number | null;
          charge_id: string | null;
          cost_points: number;
          created_at: string;
          customer_id: string;
          description: string | null;
          description_en: string | null;
          expires_at: string | null;
          id: string;
          picture: string | null;
          pos_code: string | null;
          request_id: string | null;
          reward_id: string;
          state: Database['public']['Enums']['redemption_state'];
          terms_id: string | null;
          title: string;
          title_en: string | null;
          voucher_code: string | null;
        };
        ComputedFields: never;
        Insert: {
          bonus_cents?: number | null;
          charge_id?: string | null;
          cost_points: number;
          created_at?: string;
          customer_id: string;
          description?: string | null;
          description_en?: string | null;
          expires_at?: string | null;
          id?: string;
          picture?: string | null;
          pos_code?: string | null;
          request_id?: string | null;
          reward_id: string;
          state: Database['public']['Enums']['redemption_state'];
          terms_id?: string | null;
          title: string;
          title_en?: string | null;
          voucher_code?: string | null;
        };
        Update: {
          bonus_cents?: number | null;
          charge_id?: string | null;
          cost_points?: number;
          created_at?: string;
          customer_id?: string;
          description?: string | null;
          description_en?: string | null;
          expires_at?: string | null;
          id?: string;
          picture?: string | null;
          pos_code?: string | null;
          request_id?: string | null;
          reward_id?: string;
          state?: Database['public']['Enums']['redemption_state'];
          terms_id?: string | null;
          title?: string;
          title_en?: string | null;
          voucher_code?: string | null;
        };
        Relationships: [
          {
            foreignKeyName: 'redemptions_customer_id_fkey';
            columns: ['customer_id'];
            isOneToOne: false;
            referencedRelation: 'customers';
            referencedColumns: ['id'];
          },
          {
            foreignKeyName: 'redemptions_reward_id_fkey';
            columns: ['reward_id'];
            isOneToOne: false;
            referencedRelation: 'rewards';
            referencedColumns: ['id'];
          },
        ];
      };
      returns: {
        Row: {
          amount_cents: number;
          balance_after_cents: number;
          charge_id: string;
          created_at: string;
          customer_id: string;
          earning_cents: number | null;
          id: string;
          other_cents: number;
          points_removed: number;
          request_id: string | null;
          till_id: string | null;
          till_receipt_ref: string | null;
        };
        ComputedFields: never;
        Insert: {
          amount_cents: number;
          balance_after_cents: number;
          charge_id: string;
          created_at?: string;
          customer_id: string;
          earning_cents?: number | null;
          id?: string;
          other_cents?: number;
          points_removed: number;
          request_id?: string | null;
          till_id?: string | null;
          till_receipt_ref?: string | null;
        };
        Update: {
          amount_cents?: number;
          balance_after_cents?: number;
          charge_id?: string;
          created_at?: string;
          customer_id?: string;
          earning_cents?: number | null;
          id?: string;
          other_cents?: number;
          points_removed?: number;
          request_id?: string | null;
          till_id?: string | null;
          till_receipt_ref?: string | null;
        };
        Relationships: [
          {
            foreignKeyName: 'returns_charge_id_fkey';
            columns: ['charge_id'];
            isOneToOne: false;
            referencedRelation: 'charges';
            referencedColumns: ['id'];
          },
          {
            foreignKeyName: 'returns_customer_id_fkey';
            columns: ['customer_id'];
            isOneToOne: false;
            referencedRelation: 'customers';
            referencedColumns: ['id'];
          },
        ];
      };
      rewards: {
        Row: {
          active: boolean;
          bonus_cents: number | null;
          cost_points: number;
          description: string;
          description_en: string | null;
          id: string;
          kind: Database['public']['Enums']['reward_kind'];
          picture: string | null;
          pos_code: string | null;
          stock: number | null;
          terms_id: string;
          title: string;
          title_en: string | null;
        };
        ComputedFields: never;
        Insert: {
          active?: boolean;
          bonus_cents?: number | null;
          cost_points: number;
          description?: string;
          description_en?: string | null;
          id?: string;
          kind: Database['public']['Enums']['reward_kind'];
          picture?: string | null;
          pos_code?: string | null;
          stock?: number | null;
          terms_id?: never;
          title: string;
          title_en?: string | null;
        };
        Update: {
          active?: boolean;
          bonus_cents?: number | null;
          cost_points?: number;
          description?: string;
          description_en?: string | null;
          id?: string;
          kind?: Database['public']['Enums']['reward_kind'];
          picture?: string | null;
          pos_code?: string | null;
          stock?: number | null;
          terms_id?: never;
          title?: string;
          title_en?: string | null;
        };
        Relationships: [];
      };
      settings: {
        Row: {
          balance_cap_cents: number;
          cents_per_point: number;
          earning_categories: Database['public']['Enums']['line_category'][];
          low_balance_cents: number;
          min_app_version: string;
          other_payments_earn_percent: number;
          pay_token_seconds: number;
          return_days: number;
          singleton: boolean;
          terms_version: string;
          time_zone: string;
          top_up_max_cents: number;
          top_up_min_cents: number;
          voucher_days: number;
        };
        ComputedFields: never;
        Insert: {
          balance_cap_cents?: number;
          cents_per_point?: number;
          earning_categories?: Database['public']['Enums']['line_category'][];
          low_balance_cents?: number;
          min_app_version?: string;
          other_payments_earn_percent?: number;
          pay_token_seconds?: number;
          return_days?: number;
          singleton?: boolean;
          terms_version?: string;
          time_zone?: string;
          top_up_max_cents?: number;
          top_up_min_cents?: number;
          voucher_days?: number;
        };
        Update: {
          balance_cap_cents?: number;
          cents_per_point?: number;
          earning_categories?: Database['public']['Enums']['line_category'][];
          low_balance_cents?: number;
          min_app_version?: string;
          other_payments_earn_percent?: number;
          pay_token_seconds?: number;
          return_days?: number;
          singleton?: boolean;
          terms_version?: string;
          time_zone?: string;
          top_up_max_cents?: number;
          top_up_min_cents?: number;
          voucher_days?: number;
        };
        Relationships: [];
      };
      top_ups: {
        Row: {
          amount_cents: number;
          bonus_cents: number;
          booked_bonus_cents: number;
          checkout_url: string | null;
          chosen_method: string | null;
          created_at: string;
          customer_id: string;
          expires_at: string | null;
          fetched_at: string | null;
          held_reason: string | null;
          id: string;
          is_cancelable: boolean;
          is_replaced: boolean;
          language: Database['public']['Enums']['language'];
          method: string | null;
          paid_at: string | null;
          promotion_id: string | null;
          provider_payment_id: string | null;
          request_id: string | null;
          reserved_until: string | null;
          return_url: string | null;
          state: Database['public']['Enums']['top_up_state'];
        };
        ComputedFields: never;
        Insert: {
          amount_cents: number;
          bonus_cents?: number;
          booked_bonus_cents?: number;
          checkout_url?: string | null;
          chosen_method?: string | null;
          created_at?: string;
          customer_id: string;
          expires_at?: string | null;
          fetched_at?: string | null;
          held_reason?: string | null;
          id?: string;
          is_cancelable?: boolean;
          is_replaced?: boolean;
          language?: Database['public']['Enums']['language'];
          method?: string | null;
          paid_at?: string | null;
          promotion_id?: string | null;
          provider_payment_id?: string | null;
          request_id?: string | null;
          reserved_until?: string | null;
          return_url?: string | null;
          state?: Database['public']['Enums']['top_up_state'];
        };
        Update: {
          amount_cents?: number;
          bonus_cents?: number;
          booked_bonus_cents?: number;
          checkout_url?: string | null;
          chosen_method?: string | null;
          created_at?: string;
          customer_id?: string;
          expires_at?: string | null;
          fetched_at?: string | null;
          held_reason?: string | null;
          id?: string;
          is_cancelable?: boolean;
          is_replaced?: boolean;
          language?: Database['public']['Enums']['language'];
          method?: string | null;
          paid_at?: string | null;
          promotion_id?: string | null;
          provider_payment_id?: string | null;
          request_id?: string | null;
          reserved_until?: string | null;
          return_url?: string | null;
          state?: Database['public']['Enums']['top_up_state'];
        };
        Relationships: [
          {
            foreignKeyName: 'top_ups_customer_id_fkey';
            columns: ['customer_id'];
            isOneToOne: false;
            referencedRelation: 'customers';
            referencedColumns: ['id'];
          },
        ];
      };
    };
    Views: {
      monthly_spending: {
        Row: {
          month: string | null;
          other_cents: number | null;
          spent_cents: number | null;
        };
        ComputedFields: never;
        Relationships: [];
      };
      receipt_lines: {
        Row: {
          amount_cents: number | null;
          category: Database['public']['Enums']['line_category'] | null;
          code: string | null;
          created_at: string;
          customer_id: string;
          description: string | null;
          position: number | null;
          quantity: number | null;
          receipt_id: string;
        };
        ComputedFields: never;
        Relationships: [];
      };
      running_promotions: {
        Row: {
          bonus_cents: number | null;
          ends_at: string | null;
          first_day: string | null;
          id: string | null;
          last_day: string | null;
          per_customer: number | null;
          points_times: number | null;
          title: string | null;
          title_en: string | null;
          top_up_from_cents: number | null;
        };
        ComputedFields: never;
        Relationships: [];
      };
      top_up_bonuses: {
        Row: {
          bonus_cents: number | null;
          from_cents: number | null;
          per_customer: number | null;
          promotion_id: string | null;
        };
        ComputedFields: never;
        Relationships: [];
      };
      unfinished_top_ups: {
        Row: {
          amount_cents: number;
          bonus_cents: number;
          checkout_url: string | null;
          chosen_method: string | null;
          created_at: string;
          customer_id: string;
          expires_at: string | null;
          fetched_at: string | null;
          id: string;
          is_cancelable: boolean;
          is_replaced: boolean;
          promotion_id: string | null;
          provider_payment_id: string | null;
          request_id: string | null;
          state: Database['public']['Enums']['top_up_state'];
        };
        ComputedFields: never;
        Insert: {
          amount_cents?: number | null;
          bonus_cents?: number | null;
          checkout_url?: string | null;
          chosen_method?: string | null;
          created_at?: string | null;
          customer_id?: string | null;
          expires_at?: string | null;
          fetched_at?: string | null;
          id?: string | null;
          is_cancelable?: boolean | null;
          is_replaced?: boolean | null;
          promotion_id?: string | null;
          provider_payment_id?: string | null;
          request_id?: string | null;
          state?: Database['public']['Enums']['top_up_state'] | null;
        };
        Update: {
          amount_cents?: number | null;
          bonus_cents?: number | null;
          checkout_url?: string | null;
          chosen_method?: string | null;
          created_at?: string | null;
          customer_id?: string | null;
          expires_at?: string | null;
          fetched_at?: string | null;
          id?: string | null;
          is_cancelable?: boolean | null;
          is_replaced?: boolean | null;
          promotion_id?: string | null;
          provider_payment_id?: string | null;
          request_id?: string | null;
          state?: Database['public']['Enums']['top_up_state'] | null;
        };
        Relationships: [
          {
            foreignKeyName: 'top_ups_customer_id_fkey';
            columns: ['customer_id'];
            isOneToOne: false;
            referencedRelation: 'customers';
            referencedColumns: ['id'];
          },
        ];
      };
    };
    Functions: {
      blocking_chargebacks: { Args: Record<PropertyKey, never>; Returns: Json };
      history_months: { Args: Record<PropertyKey, never>; Returns: Json };
      my_rewards: { Args: Record<PropertyKey, never>; Returns: Json[] };
      news: { Args: Record<PropertyKey, never>; Returns: Json };
      overview: { Args: { known?: Json }; Returns: Json };
      past_rewards: { Args: { before_at?: string; before_id?: string }; Returns: Json };
      recent_receipts: { Args: Record<PropertyKey, never>; Returns: Json };
      search_receipts: { Args: { before_at?: string; before_id?: string; words: string }; Returns: Json };
      stamps: { Args: { version: number }; Returns: Json };
      top_up_standing: { Args: { id: string }; Returns: Json };
      transaction_in_full: { Args: { id: string }; Returns: Json };
      transactions: {
        Args: {
          before_at?: string;
          before_id?: string;
          filter?: Database['public']['Enums']['history_filter'];
          month?: string;
          page_size?: number;
        };
        Returns: Json;
      };
      upcoming_promotions: { Args: Record<PropertyKey, never>; Returns: Json };
    };
    Enums: {
      charge_state: 'approved' | 'declined' | 'reversed';
      customer_status: 'active' | 'blocked' | 'deleted';
      history_filter: 'all' | 'payments' | 'top_ups' | 'points';
      language: 'nl' | 'en';
      ledger_kind:
        | 'topup'
        | 'charge'
        | 'reversal'
        | 'bonus_credit'
        | 'chargeback'
        | 'forfeit'
        | 'correction'
        | 'return'
        | 'import';
      line_category:
        | 'goods'
        | 'alcohol'
        | 'tobacco'
        | 'infant_formula'
        | 'medicine'
        | 'lottery'
        | 'postage'
        | 'deposit'
        | 'other_no_points'
        | 'gift_card'
        | 'cash';
      pay_token_state: 'active' | 'used' | 'expired';
      points_kind: 'earn' | 'redeem' | 'adjust';
      redemption_state: 'issued' | 'used' | 'expired';
      reward_kind: 'voucher' | 'bonus_credit';
      top_up_state: 'created' | 'open' | 'pending' | 'paid' | 'failed' | 'canceled' | 'expired';
    };
    CompositeTypes: {
      [_ in never]: never;
    };
  };
};

type DatabaseWithoutInternals = Omit<Database, '__InternalSupabase'>;

type DefaultSchema = DatabaseWithoutInternals[Extract<keyof Database, 'public'>];

export type Tables<
  DefaultSchemaTableNameOrOptions extends
    | keyof (DefaultSchema['Tables'] & DefaultSchema['Views'])
    | { schema: keyof DatabaseWithoutInternals },
  TableName extends DefaultSchemaTableNameOrOptions extends {
    schema: keyof DatabaseWithoutInternals;
  }
    ? keyof (DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Tables'] &
        DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Views'])
    : never = never,
> = DefaultSchemaTableNameOrOptions extends { schema: keyof DatabaseWithoutInternals }
  ? (DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Tables'] &
      DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Views'])[TableName] extends {
      Row: infer R;
    }
    ? R
    : never
  : DefaultSchemaTableNameOrOptions extends keyof (DefaultSchema['Tables'] & DefaultSchema['Views'])
    ? (DefaultSchema['Tables'] & DefaultSchema['Views'])[DefaultSchemaTableNameOrOptions] extends {
        Row: infer R;
      }
      ? R
      : never
    : never;

export type TablesInsert<
  DefaultSchemaTableNameOrOptions extends keyof DefaultSchema['Tables'] | { schema: keyof DatabaseWithoutInternals },
  TableName extends DefaultSchemaTableNameOrOptions extends {
    schema: keyof DatabaseWithoutInternals;
  }
    ? keyof DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Tables']
    : never = never,
> = DefaultSchemaTableNameOrOptions extends { schema: keyof DatabaseWithoutInternals }
  ? DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Tables'][TableName] extends {
      Insert: infer I;
    }
    ? I
    : never
  : DefaultSchemaTableNameOrOptions extends keyof DefaultSchema['Tables']
    ? DefaultSchema['Tables'][DefaultSchemaTableNameOrOptions] extends {
        Insert: infer I;
      }
      ? I
      : never
    : never;

export type TablesUpdate<
  DefaultSchemaTableNameOrOptions extends keyof DefaultSchema['Tables'] | { schema: keyof DatabaseWithoutInternals },
  TableName extends DefaultSchemaTableNameOrOptions extends {
    schema: keyof DatabaseWithoutInternals;
  }
    ? keyof DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Tables']
    : never = never,
> = DefaultSchemaTableNameOrOptions extends { schema: keyof DatabaseWithoutInternals }
  ? DatabaseWithoutInternals[DefaultSchemaTableNameOrOptions['schema']]['Tables'][TableName] extends {
      Update: infer U;
    }
    ? U
    : never
  : DefaultSchemaTableNameOrOptions extends keyof DefaultSchema['Tables']
    ? DefaultSchema['Tables'][DefaultSchemaTableNameOrOptions] extends {
        Update: infer U;
      }
      ? U
      : never
    : never;

export type Enums<
  DefaultSchemaEnumNameOrOptions extends keyof DefaultSchema['Enums'] | { schema: keyof DatabaseWithoutInternals },
  EnumName extends DefaultSchemaEnumNameOrOptions extends {
    schema: keyof DatabaseWithoutInternals;
  }
    ? keyof DatabaseWithoutInternals[DefaultSchemaEnumNameOrOptions['schema']]['Enums']
    : never = never,
> = DefaultSchemaEnumNameOrOptions extends { schema: keyof DatabaseWithoutInternals }
  ? DatabaseWithoutInternals[DefaultSchemaEnumNameOrOptions['schema']]['Enums'][EnumName]
  : DefaultSchemaEnumNameOrOptions extends keyof DefaultSchema['Enums']
    ? DefaultSchema['Enums'][DefaultSchemaEnumNameOrOptions]
    : never;

export type CompositeTypes<
  PublicCompositeTypeNameOrOptions extends
    | keyof DefaultSchema['CompositeTypes']
    | { schema: keyof DatabaseWithoutInternals },
  CompositeTypeName extends PublicCompositeTypeNameOrOptions extends {
    schema: keyof DatabaseWithoutInternals;
  }
    ? keyof DatabaseWithoutInternals[PublicCompositeTypeNameOrOptions['schema']]['CompositeTypes']
    : never = never,
> = PublicCompositeTypeNameOrOptions extends { schema: keyof DatabaseWithoutInternals }
  ? DatabaseWithoutInternals[PublicCompositeTypeNameOrOptions['schema']]['CompositeTypes'][CompositeTypeName]
  : PublicCompositeTypeNameOrOptions extends keyof DefaultSchema['CompositeTypes']
    ? DefaultSchema['CompositeTypes'][PublicCompositeTypeNameOrOptions]
    : never;

export const Constants = {
  public: {
    Enums: {
      charge_state: ['approved', 'declined', 'reversed'],
      customer_status: ['active', 'blocked', 'deleted'],
      history_filter: ['all', 'payments', 'top_ups', 'points'],
      language: ['nl', 'en'],
      ledger_kind: [
        'topup',
        'charge',
        'reversal',
        'bonus_credit',
        'chargeback',
        'forfeit',
        'correction',
        'return',
        'import',
      ],
      line_category: [
        'goods',
        'alcohol',
        'tobacco',
        'infant_formula',
        'medicine',
        'lottery',
        'postage',
        'deposit',
        'other_no_points',
        'gift_card',
        'cash',
      ],
      pay_token_state: ['active', 'used', 'expired'],
      points_kind: ['earn', 'redeem', 'adjust'],
      redemption_state: ['issued', 'used', 'expired'],
      reward_kind: ['voucher', 'bonus_credit'],
      top_up_state: ['created', 'open', 'pending', 'paid', 'failed', 'canceled', 'expired'],
    },
  },
} as const;
