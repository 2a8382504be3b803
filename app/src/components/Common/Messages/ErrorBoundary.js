import { i18n } from "@acquisition-crm/core";
import { Component } from "react";
import { Button } from "../Controls/Button";
import { EmptyState } from "../Lists/EmptyState";

/** Keeps a crash to its own screen. Records are stored outside of screens, so none is lost. */
class ErrorBoundary extends Component {
  state = { error: null };

  static getDerivedStateFromError = (error) => ({ error });

  render() {
    const { navigation, children } = this.props;
    if (!this.state.error) return children;

    return (
      <EmptyState
        icon="alert-circle-outline"
        title={i18n.t("This screen ran into a problem")}
        hint={i18n.t("Everything you saved is safe.")}
      >
        <Button
          mode="contained"
          label={i18n.t("Try again")}
          onPress={() => this.setState({ error: null })}
        />
        {navigation.canGoBack() && (
          <Button
            label={i18n.t("Go back")}
            onPress={() => navigation.goBack()}
          />
        )}
      </EmptyState>
    );
  }
}

/** A screen's `layout`. */
export const withErrorBoundary = ({ navigation, children }) => (
  <ErrorBoundary navigation={navigation}>{children}</ErrorBoundary>
);
